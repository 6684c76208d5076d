import { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import artistPalette from '@iconify-icons/fluent-emoji-flat/artist-palette';
import billedCap from '@iconify-icons/fluent-emoji-flat/billed-cap';
import couchAndLamp from '@iconify-icons/fluent-emoji-flat/couch-and-lamp';
import crown from '@iconify-icons/fluent-emoji-flat/crown';
import glasses from '@iconify-icons/fluent-emoji-flat/glasses';
import redApple from '@iconify-icons/fluent-emoji-flat/red-apple';
import scarf from '@iconify-icons/fluent-emoji-flat/scarf';
import soap from '@iconify-icons/fluent-emoji-flat/soap';
import tShirt from '@iconify-icons/fluent-emoji-flat/t-shirt';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, type View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { PetMeter } from '@/app/home/pet-meter';
import { EmptyInventory } from '@/app/home/shop/empty-inventory';
import { ItemGrid, type ItemGridProps } from '@/app/home/shop/item-grid';
import { PictureTabs } from '@/app/home/shop/picture-tabs';
import {
  ACCESSORY_GROUPS,
  type AccessoryGroup,
  listTabItems,
  SHOP_TABS,
  type ShopTab,
} from '@/app/home/shop/shop-sections';
import { AppSheet } from '@/components/ui/app-sheet';
import { ContentColumn } from '@/components/ui/content-column';
import { ScrollDivider } from '@/components/ui/scroll-divider';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { useContentWidth } from '@/hooks/use-content-width';

// Content widths, divided by the font scale, at which the labels fit in every language.
const MIN_WIDTH_FOR_ALL_GROUP_LABELS = 560;
const MIN_WIDTH_FOR_ALL_LABELS = 328;
const MIN_WIDTH_FOR_SELECTED_LABEL = 250;

const TAB_ICONS = { food: redApple, groom: soap, accessory: crown, inventory: tShirt };
const GROUP_ICONS = {
  hat: billedCap,
  glasses,
  neck: scarf,
  color: artistPalette,
  decor: couchAndLamp,
};

interface ShopSheetProps extends Omit<ItemGridProps, 'items' | 'isInventory'> {
  height: number;
  onClose(): void;
}

export function ShopSheet({
  child,
  height,
  previewItem,
  onPreview,
  onPurchase,
  onClose,
}: ShopSheetProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const selectedTabRef = useAccessibilityFocus<View>();
  const scaledWidth = useContentWidth() / useWindowDimensions().fontScale;
  const isCompact = scaledWidth < MIN_WIDTH_FOR_ALL_LABELS;
  const compactTabLabels = scaledWidth < MIN_WIDTH_FOR_SELECTED_LABEL ? 'none' : 'selected';
  const regularGroupLabels = scaledWidth < MIN_WIDTH_FOR_ALL_GROUP_LABELS ? 'selected' : 'all';
  const [tab, setTab] = useState<ShopTab>('food');
  const [accessoryGroup, setAccessoryGroup] = useState<AccessoryGroup>('hat');
  const { pet } = child;
  const items = listTabItems(tab, accessoryGroup, pet.ownedItemIds);

  function selectTab(nextTab: ShopTab): void {
    setTab(nextTab);
    onPreview(null);
  }

  return (
    <AppSheet height={height} onClose={onClose}>
      <ContentColumn className="pb-2">
        <PictureTabs
          tabs={SHOP_TABS.map((id) => ({ id, label: t(`shop.tabs.${id}`), icon: TAB_ICONS[id] }))}
          selectedId={tab}
          selectedTabRef={selectedTabRef}
          visibleLabels={isCompact ? compactTabLabels : 'all'}
          labelPosition="below"
          onSelect={selectTab}
        />
      </ContentColumn>
      <ScrollDivider edge="top" />
      <BottomSheetScrollView key={tab}>
        <ContentColumn className="gap-2.5 pt-2" style={{ paddingBottom: insets.bottom + 16 }}>
          {tab === 'food' && <PetMeter variant="inline" stat="hunger" value={pet.hunger} />}
          {tab === 'groom' && (
            <PetMeter variant="inline" stat="cleanliness" value={pet.cleanliness} />
          )}
          {tab === 'accessory' && (
            <PictureTabs
              tabs={ACCESSORY_GROUPS.map((id) => ({
                id,
                label: t(`shop.groups.${id}`),
                icon: GROUP_ICONS[id],
              }))}
              selectedId={accessoryGroup}
              visibleLabels={isCompact ? 'none' : regularGroupLabels}
              labelPosition="beside"
              onSelect={setAccessoryGroup}
            />
          )}
          {items.length === 0 && <EmptyInventory onBrowse={() => selectTab('accessory')} />}
          <ItemGrid
            key={accessoryGroup}
            child={child}
            items={items}
            isInventory={tab === 'inventory'}
            previewItem={previewItem}
            onPreview={onPreview}
            onPurchase={onPurchase}
          />
        </ContentColumn>
      </BottomSheetScrollView>
    </AppSheet>
  );
}
