import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { useResultsSizes } from '@/app/results/use-results-sizes';
import { CoinIcon } from '@/components/illustrations/coin-icon';
import { AppText } from '@/components/ui/app-text';
import { TintedCard } from '@/components/ui/tinted-card';
import { useCountUp } from '@/hooks/use-count-up';
import type { CoinCapReason } from '@/lib/domain/reading/scoring';

interface CoinsCardProps {
  coinsEarned: number;
  balance: number;
  capReason: CoinCapReason | null;
}

/** When a cap reduces `coinsEarned` to 0, the title is the balance. */
export function CoinsCard({ coinsEarned, balance, capReason }: CoinsCardProps): ReactElement {
  const { t } = useTranslation();
  const { spacing, rowPictureSize, coinsVariant, labelVariant } = useResultsSizes();
  const displayedCoins = useCountUp(coinsEarned, 1);
  const hasEarnedCoins = coinsEarned > 0;
  const balanceText = hasEarnedCoins
    ? t('results.balance', { balance })
    : t('results.unchangedBalance', { count: balance });

  return (
    <TintedCard accent="warning" className="gap-1 px-3" style={{ paddingVertical: spacing }}>
      <View
        accessible
        accessibilityLabel={
          hasEarnedCoins
            ? `${t('results.coins', { count: coinsEarned })}, ${balanceText}`
            : balanceText
        }
        className="flex-row flex-wrap items-center gap-x-3"
      >
        <CoinIcon size={rowPictureSize} />
        <AppText variant={coinsVariant} className="max-w-full grow">
          {hasEarnedCoins ? t('results.coins', { count: displayedCoins }) : balanceText}
        </AppText>
        {hasEarnedCoins && (
          <AppText variant={labelVariant} color="muted" className="pr-1">
            {balanceText}
          </AppText>
        )}
      </View>
      {capReason && (
        <AppText variant={labelVariant} className="px-1">
          {t(`results.coinCaps.${capReason}`)}
        </AppText>
      )}
    </TintedCard>
  );
}
