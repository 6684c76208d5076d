import rocket from '@iconify-icons/fluent-emoji-flat/rocket';
import trophy from '@iconify-icons/fluent-emoji-flat/trophy';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import type { Celebration } from '@/app/results/use-celebrations';
import { useHarderOfferProps } from '@/app/results/use-harder-offer-props';
import { Confetti } from '@/components/illustrations/confetti';
import { MilestoneBadge } from '@/components/illustrations/milestone-badge';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { useBounceAnimation } from '@/hooks/use-bounce-animation';
import { AppDialog } from '@/components/ui/app-dialog';
import { Picture } from '@/components/ui/picture';

const PICTURES = { goal: trophy, level: rocket };

function CelebrationIllustration({ children }: { children: ReactElement }): ReactElement {
  const bounceStyle = useBounceAnimation(true);

  return (
    <View className="w-full items-center py-2">
      <Confetti />
      <View className="h-44 w-44 items-center justify-center rounded-full bg-pastelViolet">
        <Animated.View style={bounceStyle}>{children}</Animated.View>
      </View>
    </View>
  );
}

interface MilestoneDialogProps {
  step: Celebration | 'harderOffer';
  pet: PetAppearance;
  onDismiss(): void;
}

/**
 * Celebrates the daily goal, a new level or a milestone, or offers a harder level. The steps share
 * one AppDialog, because iOS can refuse to present a modal while it dismisses another.
 */
export function MilestoneDialog({ step, pet, onDismiss }: MilestoneDialogProps): ReactElement {
  const { t } = useTranslation();
  const harderOfferProps = useHarderOfferProps(pet, onDismiss);
  if (step === 'harderOffer') return <AppDialog {...harderOfferProps} />;
  const isMilestone = step !== 'goal' && step !== 'level';

  return (
    <AppDialog
      isSpoken
      illustration={
        <CelebrationIllustration key={step}>
          {isMilestone ? (
            <MilestoneBadge kind={step} size={132} />
          ) : (
            <Picture icon={PICTURES[step]} size={112} />
          )}
        </CelebrationIllustration>
      }
      title={t(`results.celebrations.${isMilestone ? 'milestone' : step}`)}
      message={isMilestone ? t(`milestones.names.${step}`) : undefined}
      actions={[
        { label: t('results.celebrations.dismiss'), icon: 'party-popper', onPress: onDismiss },
      ]}
      onDismiss={onDismiss}
    />
  );
}
