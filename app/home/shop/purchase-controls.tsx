import { clsx } from 'clsx';
import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CoinIcon } from '@/components/illustrations/coin-icon';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import type { PurchaseAvailability } from '@/lib/domain/pet/purchase-availability';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';

interface PurchaseControlsProps {
  item: ShopItem;
  availability: PurchaseAvailability;
  onBuy(): void;
}

/** Returns why `item` cannot be bought, or else its effect. */
function formatCaption(t: TFunction, item: ShopItem, availability: PurchaseAvailability): string {
  if (availability.kind === 'insufficientCoins')
    return t('shop.earnMore', { missingCoins: availability.missingCoins });
  const { hunger, cleanliness, happiness } = item.effect;
  if (availability.kind === 'statFull')
    return t(hunger ? 'shop.hungerFull' : 'shop.cleanlinessFull');
  return t(`shop.effects.${item.category}`, { amount: hunger ?? cleanliness ?? happiness });
}

export function PurchaseControls({
  item,
  availability,
  onBuy,
}: PurchaseControlsProps): ReactElement {
  const { t } = useTranslation();

  // Not a button: the second tap of a double tap on the price lands here.
  if (availability.kind === 'owned') {
    return (
      <View className="min-h-[52px] flex-row items-center justify-center gap-1.5 rounded-control bg-successTint">
        <Icon name="check-circle" color="successText" />
        <AppText variant="bodyBold" color="successText">
          {t('shop.owned')}
        </AppText>
      </View>
    );
  }

  const needsCoins = availability.kind === 'insufficientCoins';
  return (
    <>
      {/* The padding wraps the caption on a phone for any missingCoins, so that adjacent cards align. */}
      <AppText
        variant="label"
        color={needsCoins ? 'warningText' : 'muted'}
        className={clsx('text-center', needsCoins && 'px-2')}
      >
        {formatCaption(t, item, availability)}
      </AppText>
      <ActionButton
        size="small"
        label={String(item.price)}
        icon={<CoinIcon size={22} />}
        accessibilityLabel={t('shop.buy', {
          itemName: t(`shop.items.${item.id}`),
          price: item.price,
        })}
        isDisabled={availability.kind !== 'available'}
        onPress={onBuy}
      />
    </>
  );
}
