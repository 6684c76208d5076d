import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ActionButton } from '@/components/ui/action-button';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';

interface EquipButtonProps {
  item: ShopItem;
  isEquipped: boolean;
  onPress(): void;
}

export function EquipButton({ item, isEquipped, onPress }: EquipButtonProps): ReactElement {
  const { t } = useTranslation();
  const operation = isEquipped ? 'unequip' : 'equip';

  return (
    <ActionButton
      size="small"
      variant={isEquipped ? 'outlined' : 'primary'}
      icon={isEquipped ? undefined : 'hanger'}
      label={t(`shop.${operation}`)}
      accessibilityLabel={t(`shop.${operation}Item`, { itemName: t(`shop.items.${item.id}`) })}
      onPress={onPress}
    />
  );
}
