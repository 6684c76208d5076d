import puzzlePiece from '@iconify-icons/fluent-emoji-flat/puzzle-piece';
import wrench from '@iconify-icons/fluent-emoji-flat/wrench';
import { clsx } from 'clsx';
import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import type { RootScreenProps } from '@/app/navigation/routes';
import { CollectionSkeleton } from '@/app/practice/collection-skeleton';
import { WordCollection } from '@/app/practice/word-collection';
import { StateMessage } from '@/components/feedback/state-message';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { ActionButton, type ActionButtonProps } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useChildRecords } from '@/hooks/use-child-records';
import { usePracticeWords } from '@/hooks/use-practice-words';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { listLearnedWords } from '@/lib/domain/words/review-schedule';

type ScreenStatus = 'loading' | 'failed' | 'empty' | 'due' | 'nothingDue';

export function PracticeHomeScreen({ navigation }: RootScreenProps<'PracticeHome'>): ReactElement {
  const { t } = useTranslation();
  const child = useActiveProfile();
  const { height } = useWindowDimensions();
  const { isNarrow, isShort, isLargeWindow } = useWindowSizeClass();
  const phonePetSize = isShort ? 76 : 132;
  const { reviews, dueReviews, ...schedule } = usePracticeWords(child);
  const rounds = useChildRecords(child.id, 'practiceRound');
  const learnedWords = useMemo(() => listLearnedWords(rounds.records), [rounds.records]);

  function getStatus(): ScreenStatus {
    if (schedule.hasFailed || rounds.status === 'failed') return 'failed';
    if (schedule.isLoading || rounds.status === 'loading') return 'loading';
    if (dueReviews.length > 0) return 'due';
    return reviews.length + learnedWords.length > 0 ? 'nothingDue' : 'empty';
  }

  const status = getStatus();
  if (status === 'loading') {
    return (
      <ScreenLayout
        header={<ScreenHeader title={t('practice.title')} onBack={navigation.goBack} />}
      >
        <CollectionSkeleton />
      </ScreenLayout>
    );
  }

  const readAction: ActionButtonProps = {
    label: t('practice.read'),
    icon: 'book-open-page-variant',
    onPress: () => navigation.replace('Library'),
  };
  const actions: Record<typeof status, ActionButtonProps> = {
    empty: readAction,
    nothingDue: readAction,
    due: {
      label: t('practice.start'),
      icon: 'play',
      onPress: () => navigation.navigate('PracticeRound', { reviews: dueReviews }),
    },
    failed: {
      label: t('common.retry'),
      icon: 'refresh',
      onPress() {
        schedule.retry();
        rounds.retry();
      },
    },
  };
  const pet = getPetAppearance(child);
  const title = t(`practice.${status}.title`, { count: dueReviews.length });
  const message = t(`practice.${status}.message`);
  const hasWords = status === 'due' || status === 'nothingDue';

  return (
    <ScreenLayout
      isScrollable={!hasWords}
      header={
        <ScreenHeader title={t('practice.title')} onBack={navigation.goBack}>
          <SpeakerButton isPrompt text={`${title}\n${message}`} source="interface" />
        </ScreenHeader>
      }
      footer={<ActionButton {...actions[status]} />}
    >
      {hasWords ? (
        <WordCollection
          learnedWords={learnedWords}
          reviews={reviews}
          header={
            <View
              className={clsx(
                'items-center gap-1 rounded-sheet bg-pastelViolet p-3',
                !isNarrow && 'flex-row',
              )}
            >
              <PetFigure
                {...pet}
                expression={status === 'due' ? 'happy' : 'joyful'}
                size={isLargeWindow ? height * 0.24 : phonePetSize}
              />
              <View className="shrink gap-1">
                <AppText role="heading" variant={isLargeWindow ? 'title' : 'subheading'}>
                  {title}
                </AppText>
                <AppText variant={isLargeWindow ? 'body' : 'label'} color="muted">
                  {message}
                </AppText>
              </View>
            </View>
          }
        />
      ) : (
        <StateMessage
          pet={pet}
          picture={status === 'failed' ? wrench : puzzlePiece}
          title={title}
          message={message}
        />
      )}
    </ScreenLayout>
  );
}
