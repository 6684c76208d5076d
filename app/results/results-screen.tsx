import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { RootScreenProps } from '@/app/navigation/routes';
import { CoinsCard } from '@/app/results/coins-card';
import { MilestoneDialog } from '@/app/results/milestone-dialog';
import { OutcomeCard } from '@/app/results/outcome-card';
import { listOutcomes } from '@/app/results/outcomes';
import { ResultsBanner } from '@/app/results/results-banner';
import { ResultsFooter } from '@/app/results/results-footer';
import { ScoreRow } from '@/app/results/score-row';
import { useCelebrations } from '@/app/results/use-celebrations';
import { useResultsSizes } from '@/app/results/use-results-sizes';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { FavoriteButton } from '@/components/reading/favorite-button';
import { AppText } from '@/components/ui/app-text';
import { ContentColumn } from '@/components/ui/content-column';
import { DividedScrollView } from '@/components/ui/divided-scroll-view';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useFavorite } from '@/hooks/use-favorite';
import { useSound } from '@/hooks/use-sound';
import { useReadingStore, useStores, useSubscriptionStore } from '@/hooks/use-stores';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { canOpenPassage } from '@/lib/domain/reading/free-limit';
import type { SessionResult } from '@/lib/domain/reading/session-outcome';

function getTitleKey({
  record,
  levelReason,
}: SessionResult): 'standard' | 'narrated' | 'lowAccuracy' {
  if (levelReason === 'lowAccuracy' || levelReason === 'minLevel') return 'lowAccuracy';
  return record.isNarrated ? 'narrated' : 'standard';
}

/** Returns the result as of mount: a reread clears the store's copy while the screen is visible. */
function useSessionResult(): SessionResult {
  const [result] = useState(useStores().reading.getState().result);
  if (!result) throw new Error('ResultsScreen requires the reading store to hold a result');
  return result;
}

export function ResultsScreen({ navigation }: RootScreenProps<'Results'>): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const { isShort } = useWindowSizeClass();
  const { spacing, titleVariant } = useResultsSizes();
  const child = useActiveProfile();
  const playSound = useSound();
  const result = useSessionResult();
  const { record, passage } = result;
  const { nickname, coins, isSpeedAndLevelHidden } = child.profile;
  const favorite = useFavorite(passage);
  const startSession = useReadingStore((state) => state.startSession);
  const canReread = useSubscriptionStore(
    (state) =>
      passage.skill === 'fluency' &&
      canOpenPassage(child.today, state.entitlementActive, passage.id),
  );
  const { celebration, isFinished, dismissCelebration } = useCelebrations(
    result,
    isSpeedAndLevelHidden,
  );
  const [isOfferPending, setIsOfferPending] = useState(result.hasHarderOffer);
  const dialogStep = isFinished && isOfferPending ? 'harderOffer' : celebration;
  const areDialogsClosed = isFinished && !isOfferPending;

  const pet = getPetAppearance(child);
  const title = t(`results.titles.${getTitleKey(result)}`, { nickname });
  const outcomes = listOutcomes(result, child.profile, t);
  const spokenSummary = [
    title,
    ...(record.coinsEarned > 0 ? [t('results.spokenCoins', { count: record.coinsEarned })] : []),
    ...(result.coinCapReason ? [t(`results.coinCaps.${result.coinCapReason}`)] : []),
    ...outcomes.flatMap((outcome) => [outcome.title, outcome.message]),
  ].join('\n');

  useEffect(() => {
    if (record.coinsEarned > 0) playSound('coin');
  }, [record, playSound]);

  function goToHome(): void {
    navigation.popTo('Home');
  }

  function startReread(): void {
    if (navigation.isFocused() && startSession(passage) === 'started') navigation.replace('Reader');
  }

  useBackHandler(goToHome);

  return (
    <>
      <ScreenLayout
        isScrollable={false}
        footer={
          <ResultsFooter
            petName={child.pet.name}
            canReread={canReread}
            onReread={startReread}
            onClose={goToHome}
          />
        }
      >
        <DividedScrollView hasBottomDivider bounces={false} contentContainerStyle={styles.content}>
          <ResultsBanner pet={pet}>
            <FavoriteButton {...favorite} />
            {/* The key remounts the button, which speaks its prompt, once the dialogs are over. */}
            <SpeakerButton
              key={String(areDialogsClosed)}
              isPrompt={areDialogsClosed}
              text={spokenSummary}
              source="interface"
            />
          </ResultsBanner>
          <ContentColumn style={{ gap: spacing, paddingVertical: spacing }}>
            <AppText
              role="heading"
              variant={titleVariant}
              maxFontSizeMultiplier={1.3}
              className="text-center"
            >
              {title}
            </AppText>
            <ScoreRow record={record} isSpeedHidden={isSpeedAndLevelHidden} />
            <CoinsCard
              coinsEarned={record.coinsEarned}
              balance={coins}
              capReason={result.coinCapReason}
            />
            {outcomes.map((outcome) => (
              <OutcomeCard
                key={outcome.title}
                {...outcome}
                isCompact={isShort && outcomes.length > 1}
              />
            ))}
          </ContentColumn>
        </DividedScrollView>
      </ScreenLayout>
      <View
        className="absolute left-0 right-0 top-0 bg-pastelViolet"
        style={{ height: insets.top }}
      />
      {dialogStep && (
        <MilestoneDialog
          step={dialogStep}
          pet={pet}
          onDismiss={isFinished ? () => setIsOfferPending(false) : dismissCelebration}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
});
