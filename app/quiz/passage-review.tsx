import { type ReactElement, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { CollapsibleButton } from '@/components/reading/collapsible-button';
import { PassageHeading } from '@/components/reading/passage-heading';
import { PassagePage, type PassagePageHandle } from '@/components/reading/passage-page';
import { WordHelpSheet } from '@/components/reading/word-help-sheet';
import { GuardedButton } from '@/components/ui/guarded-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { PAGE_TINTS } from '@/constants/page-tints';
import { layout } from '@/constants/theme';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useDeferredActivation } from '@/hooks/use-deferred-activation';
import { buildSinglePage, getWordRange, type PageWord } from '@/lib/domain/reading/pagination';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';
import type { Passage } from '@/shared/api-types';

interface PassageReviewProps {
  passage: Passage;
  settings: ReaderSettings;
  onClose(): void;
}

/** The whole passage, over the question. Its word help records no help tap. */
export function PassageReview({ passage, settings, onClose }: PassageReviewProps): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const { width } = useWindowDimensions();
  const page = useMemo(() => buildSinglePage(passage.body), [passage.body]);
  const [tappedWord, setTappedWord] = useState<PageWord | null>(null);
  const [hasTextBelow, setHasTextBelow] = useState(false);
  const pageRef = useRef<PassagePageHandle>(null);
  const helpWord = useDeferredActivation(tappedWord);
  const firstParagraphRef = useAccessibilityFocus<View>();
  useBackHandler(onClose);

  return (
    <View collapsable={false} style={StyleSheet.absoluteFill} onAccessibilityEscape={onClose}>
      <ScreenLayout
        isScrollable={false}
        backgroundColor={PAGE_TINTS[settings.pageTint][colorScheme]}
        header={
          <ScreenHeader title={t('quiz.passageReview.open')} onBack={onClose}>
            <SpeakerButton
              isPrompt
              text={t('quiz.passageReview.spokenPrompt')}
              source="interface"
            />
          </ScreenHeader>
        }
        footer={
          helpWord === null && (
            <View className="flex-row gap-2">
              <GuardedButton
                // At the end of the text, this button expands over the position of More.
                actionKey={String(hasTextBelow)}
                className="flex-1"
                label={t('quiz.passageReview.close')}
                icon="chat-question"
                isCompact={hasTextBelow}
                onPress={onClose}
              />
              {hasTextBelow && (
                <CollapsibleButton
                  isIconOnly
                  icon="arrow-down"
                  label={t('reader.showMore')}
                  onPress={() => pageRef.current?.showMoreText()}
                />
              )}
            </View>
          )
        }
      >
        <PassagePage
          ref={pageRef}
          page={page}
          firstParagraphRef={firstParagraphRef}
          // Searching for an answer needs every line visible.
          settings={{ ...settings, isLineFocusEnabled: false }}
          isVerse={passage.genre === 'poem'}
          heading={<PassageHeading passage={passage} hasCover={width > layout.maxContentWidth} />}
          highlight={tappedWord ? getWordRange(tappedWord.tokenIndex) : undefined}
          onWordPress={setTappedWord}
          onOverflowChange={setHasTextBelow}
        />
        {helpWord && (
          <WordHelpSheet
            passage={passage}
            token={helpWord.token}
            onClose={() => setTappedWord(null)}
          />
        )}
      </ScreenLayout>
    </View>
  );
}
