import { clsx } from 'clsx';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { EquipButton } from '@/app/home/shop/equip-button';
import { PurchaseControls } from '@/app/home/shop/purchase-controls';
import { ShopItemPicture } from '@/app/home/shop/shop-item-picture';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Touchable } from '@/components/ui/touchable';
import { useGridLayout } from '@/hooks/use-grid-layout';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { PurchaseAvailability } from '@/lib/domain/pet/purchase-availability';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';
import type { Species } from '@/shared/api-types';

export const CARD_GAP = 10;
const MIN_CARD_WIDTH = 136;

/** Spread into ItemCard's props, so that memo compares its fields. */
export type ItemStatus = PurchaseAvailability | { kind: 'inventory'; isEquipped: boolean };

interface ItemCardProps {
  item: ShopItem;
  species: Species;
  isPreviewed: boolean;
  onPreview(item: ShopItem | null): void;
  onBuy(item: ShopItem): void;
  onEquippedChange(item: ShopItem, isEquipped: boolean): void;
}

/** An item's picture and name, which toggle the preview, above its price or equip button. */
export const ItemCard = memo(function ItemCard({
  item,
  species,
  isPreviewed,
  onPreview,
  onBuy,
  onEquippedChange,
  ...status
}: ItemCardProps & ItemStatus): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  const { isShort } = useWindowSizeClass();
  const { itemWidth } = useGridLayout({
    minItemWidth: MIN_CARD_WIDTH * Math.max(fontScale, 1),
    gap: CARD_GAP,
    maxColumnCount: 3,
  });
  const itemName = t(`shop.items.${item.id}`);

  return (
    <View
      className={clsx(
        'gap-1 rounded-card',
        isPreviewed
          ? 'border-2 border-primaryText bg-primaryTint p-[7px]'
          : 'border border-border bg-surface p-2',
      )}
      style={{ width: itemWidth }}
    >
      <Touchable
        accessibilityLabel={t('shop.preview', { itemName })}
        aria-selected={isPreviewed}
        onPress={() => onPreview(isPreviewed ? null : item)}
        className="grow items-center gap-1"
      >
        <ShopItemPicture item={item} species={species} size={isShort ? 40 : 56} />
        <AppText variant={isShort ? 'labelBold' : 'bodyBold'} className="text-center">
          {itemName}
        </AppText>
        {isPreviewed && (
          <View className="absolute -right-0.5 -top-0.5 rounded-full bg-primary p-1">
            <Icon name="eye" size={16} color="onFill" />
          </View>
        )}
      </Touchable>
      {status.kind === 'inventory' ? (
        <EquipButton
          item={item}
          isEquipped={status.isEquipped}
          onPress={() => onEquippedChange(item, !status.isEquipped)}
        />
      ) : (
        <PurchaseControls item={item} availability={status} onBuy={() => onBuy(item)} />
      )}
    </View>
  );
});
