import { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import antenna from '@iconify-icons/fluent-emoji-flat/satellite-antenna';
import pencil from '@iconify-icons/fluent-emoji-flat/pencil';
import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { TopicPicker } from '@/app/library/topic-picker';
import { StateMessage } from '@/components/feedback/state-message';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { AppSheet } from '@/components/ui/app-sheet';
import { AppText } from '@/components/ui/app-text';
import { ContentColumn } from '@/components/ui/content-column';
import { FocusedHeading } from '@/components/ui/focused-heading';
import { ScreenHeader } from '@/components/ui/screen-header';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useChangeAnnouncement } from '@/hooks/use-announcement';
import { useLibraryStore } from '@/hooks/use-stores';
import { groupTappedWordsByPattern } from '@/lib/domain/words/tapped-patterns';
import type { NewPassageOptions } from '@/lib/stores/passage-requests';
import type { Passage, SessionRecord } from '@/shared/api-types';

type RequestState =
  { status: 'choosing' | 'failed' } | { status: 'loading'; options: NewPassageOptions };

interface NewPassageSheetProps {
  /** The skill and length that the Library is filtered by. */
  baseOptions: NewPassageOptions;
  recentSessions: readonly SessionRecord[];
  onOpen(passage: Passage): void;
  onClose(): void;
}

export function NewPassageSheet({
  baseOptions,
  recentSessions,
  onOpen,
  onClose,
}: NewPassageSheetProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const child = useActiveProfile();
  const requestNewPassage = useLibraryStore((state) => state.requestNewPassage);
  const [request, setRequest] = useState<RequestState>({ status: 'choosing' });
  const [practicePattern] = useState(() =>
    groupTappedWordsByPattern(recentSessions)
      .map((group) => group.pattern)
      .find((pattern) => pattern !== undefined && pattern.level <= child.profile.level),
  );

  const openPassage = useEffectEvent(onOpen);
  useEffect(() => {
    if (request.status !== 'loading') return undefined;
    // A passage that arrives after the child closed the sheet only joins the Library.
    let isSheetOpen = true;
    void requestNewPassage(request.options).then((result) => {
      if (!isSheetOpen) return;
      if (result.kind === 'ok') openPassage(result.passage);
      else setRequest({ status: 'failed' });
    });
    return () => {
      isSheetOpen = false;
    };
  }, [request, requestNewPassage]);

  const statusText =
    request.status === 'choosing' ? undefined : t(`library.request.${request.status}`);
  useChangeAnnouncement(statusText ?? '');
  return (
    <AppSheet hasBackdrop onClose={onClose}>
      <BottomSheetScrollView>
        <ContentColumn className="gap-3" style={{ paddingBottom: insets.bottom + 12 }}>
          <ScreenHeader
            backVariant="close"
            onBack={onClose}
            title={
              statusText === undefined ? (
                <FocusedHeading>
                  <AppText variant="subheading" maxFontSizeMultiplier={1.2}>
                    {t('library.request.title')}
                  </AppText>
                </FocusedHeading>
              ) : undefined
            }
          >
            <SpeakerButton
              isPrompt
              text={statusText ?? t('library.request.spokenPrompt')}
              source="interface"
            />
          </ScreenHeader>
          {statusText === undefined ? (
            <TopicPicker
              practicePattern={practicePattern}
              onSelect={(options) =>
                setRequest({ status: 'loading', options: { ...baseOptions, ...options } })
              }
            />
          ) : (
            <StateMessage
              pet={getPetAppearance(child)}
              expression={request.status === 'loading' ? 'reading' : 'thinking'}
              picture={request.status === 'loading' ? pencil : antenna}
              title={statusText}
              action={{
                label: t('library.request.pickAnother'),
                icon: 'bookshelf',
                variant: request.status === 'loading' ? 'outlined' : 'primary',
                onPress: onClose,
              }}
            />
          )}
        </ContentColumn>
      </BottomSheetScrollView>
    </AppSheet>
  );
}
