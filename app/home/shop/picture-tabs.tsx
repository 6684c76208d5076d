import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { Touchable } from '@/components/ui/touchable';

interface PictureTabsProps<Id extends string> {
  tabs: { id: Id; label: string; icon: PictureData }[];
  selectedId: Id;
  /** Which tabs show their label. The row never scrolls, so that no tab is out of sight. */
  visibleLabels: 'all' | 'selected' | 'none';
  labelPosition: 'below' | 'beside';
  onSelect(id: NoInfer<Id>): void;
}

export function PictureTabs<Id extends string>({
  tabs,
  selectedId,
  visibleLabels,
  labelPosition,
  onSelect,
}: PictureTabsProps<Id>): ReactElement {
  return (
    <View role="tablist" className="flex-row gap-1">
      {tabs.map(({ id, label, icon }) => {
        const isSelected = id === selectedId;
        return (
          <Touchable
            key={id}
            role="tab"
            aria-selected={isSelected}
            accessibilityLabel={label}
            onPress={() => onSelect(id)}
            className={clsx(
              'min-h-12 min-w-12 shrink grow items-center justify-center rounded-control border-2 py-1',
              labelPosition === 'beside' && 'flex-row gap-1',
              isSelected ? 'border-primaryText bg-primaryTint' : 'border-surface bg-surface',
            )}
          >
            <Picture icon={icon} size={26} />
            {(visibleLabels === 'all' || (visibleLabels === 'selected' && isSelected)) && (
              <AppText
                variant="labelBold"
                color={isSelected ? 'primaryText' : 'muted'}
                numberOfLines={1}
                adjustsFontSizeToFit
                className="shrink"
              >
                {label}
              </AppText>
            )}
          </Touchable>
        );
      })}
    </View>
  );
}
