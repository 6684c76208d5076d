import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { AppText } from '@/components/ui/app-text';
import { TintedCard } from '@/components/ui/tinted-card';
import type { SubscriptionOffer } from '@/lib/billing/billing';

export function OfferCardSkeleton(): ReactElement {
  return (
    <SkeletonGroup>
      <TintedCard className="gap-4 p-4">
        <View className="flex-row justify-between">
          <SkeletonShape className="h-7 w-2/5" />
          <SkeletonShape className="h-7 w-1/4" />
        </View>
        <SkeletonShape className="h-4 w-3/4" />
      </TintedCard>
    </SkeletonGroup>
  );
}

export function OfferCard({ offer }: { offer: SubscriptionOffer }): ReactElement {
  const { t } = useTranslation();

  return (
    <View accessible className="gap-1 rounded-card border-2 border-primaryText bg-primaryTint p-4">
      <View className="flex-row flex-wrap items-center justify-between gap-x-3">
        <AppText variant="subheading" className="shrink">
          {offer.title}
        </AppText>
        <View className="shrink flex-row flex-wrap items-baseline gap-x-1">
          <AppText variant="title" color="primaryText">
            {offer.priceText}
          </AppText>
          <AppText variant="labelBold" color="muted">
            {t(`subscription.periods.${offer.period}`)}
          </AppText>
        </View>
      </View>
      <AppText variant="label" color="muted">
        {t(`subscription.renewal.${offer.period}`)}
      </AppText>
    </View>
  );
}
