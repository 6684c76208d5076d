import {
  type ReactElement,
  useCallback,
  useDeferredValue,
  useEffect,
  useMemo,
  useRef,
  useState,
} from 'react';
import type { View } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import type { SessionViewProps } from '@/app/navigation/session-guard/session-guard';
import { EasierOfferBanner } from '@/app/reader/easier-offer-banner';
import { EasierOfferDialog } from '@/app/reader/easier-offer-dialog';
import { PauseView } from '@/app/reader/pause-view';
import { ReaderFooter } from '@/app/reader/reader-footer';
import { ReaderHeader } from '@/app/reader/reader-header';
import { ReaderPage } from '@/app/reader/reader-page';
import { ReaderSettingsSheet } from '@/app/reader/reader-settings-sheet';
import { type NarrationRate, useNarration } from '@/app/reader/use-narration';
import type { PassagePageHandle } from '@/components/reading/passage-page';
import { WordHelpSheet } from '@/components/reading/word-help-sheet';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { PAGE_TINTS } from '@/constants/page-tints';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useDeferredActivation } from '@/hooks/use-deferred-activation';
import { useFamilyStore, useReadingStore } from '@/hooks/use-stores';
import { shouldOfferEasier } from '@/lib/domain/reading/active-session';
import { type PageWord, paginateText } from '@/lib/domain/reading/pagination';

/** The instructions are spoken automatically until this many passages are finished. */
const PROMPTED_PASSAGE_COUNT = 3;

export function ReadingView({ session, onExit }: SessionViewProps): ReactElement {
  const { passage, childId, pageIndex, isPaused } = session;
  const { colorScheme } = useAppTheme();
  const { readerSettings: settings, finishedPassages } = useActiveProfile();
  const updateReaderSettings = useFamilyStore((state) => state.updateReaderSettings);
  const goToPage = useReadingStore((state) => state.goToPage);
  const recordHelpTap = useReadingStore((state) => state.recordHelpTap);
  const finishReading = useReadingStore((state) => state.finishReading);
  const pages = useMemo(() => paginateText(passage.body), [passage.body]);
  const { isNarrating, narrationStore, startNarration, stopNarration } = useNarration(
    passage.body,
    pages,
  );
  const [tappedWord, setTappedWord] = useState<PageWord | null>(null);
  const [isSettingsOpen, setIsSettingsOpen] = useState(false);
  const [hasTextBelow, setHasTextBelow] = useState(false);
  const [hasSpokenPrompt] = useState(!isPaused && finishedPassages.size < PROMPTED_PASSAGE_COUNT);
  const pageRef = useRef<PassagePageHandle>(null);
  const firstParagraphRef = useAccessibilityFocus<View>(pageIndex);
  // A tap's first commit holds the highlight or the new page. The other parts follow.
  const helpWord = useDeferredActivation(tappedWord);
  const deferredPageIndex = useDeferredValue(pageIndex);
  const page = pages[pageIndex];
  const pageColor = PAGE_TINTS[settings.pageTint][colorScheme];
  const hasEasierOffer = shouldOfferEasier(session);
  const pagination = { pageIndex: deferredPageIndex, pageCount: pages.length };

  useEffect(() => {
    if (isPaused) stopNarration();
  }, [isPaused, stopNarration]);

  const openWordHelp = useCallback(
    (word: PageWord) => {
      stopNarration();
      setIsSettingsOpen(false);
      setTappedWord(word);
      recordHelpTap(word.tokenIndex);
    },
    [recordHelpTap, stopNarration],
  );

  const openSettings = useCallback(() => {
    setTappedWord(null);
    setIsSettingsOpen(true);
  }, []);

  const showMoreText = useCallback(() => pageRef.current?.showMoreText(), []);

  const turnPage = useLatestCallback((nextPageIndex: number) => {
    goToPage(nextPageIndex);
    if (isNarrating) startNarration(nextPageIndex, settings.narrationRate);
  });

  const toggleNarration = useLatestCallback(() => {
    if (isNarrating) stopNarration();
    else startNarration(pageIndex, settings.narrationRate);
  });

  const changeNarrationRate = useLatestCallback((narrationRate: NarrationRate) => {
    updateReaderSettings(childId, { narrationRate });
    startNarration(pageIndex, narrationRate);
  });

  return (
    <>
      <ScreenLayout
        isScrollable={false}
        isCovered={isPaused || isSettingsOpen}
        backgroundColor={pageColor}
        header={
          <ReaderHeader
            {...pagination}
            hasSpokenPrompt={hasSpokenPrompt}
            onOpenSettings={openSettings}
            onExit={onExit}
          />
        }
        footer={
          helpWord === null &&
          !isSettingsOpen && (
            <ReaderFooter
              // Remounting restarts the double-tap guard when the pause ends.
              key={String(isPaused)}
              {...pagination}
              hasTextBelow={hasTextBelow}
              isNarrating={isNarrating}
              narrationRate={settings.narrationRate}
              onShowMore={showMoreText}
              onPageChange={turnPage}
              onToggleNarration={toggleNarration}
              onRateChange={changeNarrationRate}
              onFinish={finishReading}
            />
          )
        }
      >
        {page && (
          <ReaderPage
            key={pageIndex}
            ref={pageRef}
            // A screen reader would speak the focused paragraph over the narration.
            firstParagraphRef={isNarrating ? undefined : firstParagraphRef}
            passage={passage}
            page={page}
            settings={settings}
            // Without the heading, the text shows above the sheet while its settings change.
            hasHeading={pageIndex === 0 && !isSettingsOpen}
            tappedWord={tappedWord}
            narrationStore={narrationStore}
            onWordPress={openWordHelp}
            onOverflowChange={setHasTextBelow}
          />
        )}
        {helpWord && !isPaused && (
          <WordHelpSheet
            passage={passage}
            token={helpWord.token}
            banner={hasEasierOffer && <EasierOfferBanner />}
            onClose={() => setTappedWord(null)}
          />
        )}
      </ScreenLayout>
      {isSettingsOpen && !isPaused && (
        <ReaderSettingsSheet
          settings={settings}
          onChange={(changes) => updateReaderSettings(childId, changes)}
          onClose={() => setIsSettingsOpen(false)}
        />
      )}
      {hasEasierOffer && tappedWord === null && !isPaused && <EasierOfferDialog />}
      {isPaused && <PauseView {...pagination} pageColor={pageColor} onExit={onExit} />}
    </>
  );
}
