import { clsx } from 'clsx';
import type { ReactElement, Ref } from 'react';
import { Platform, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { Touchable } from '@/components/ui/touchable';

// React Native maps `tab` to no iOS trait, so VoiceOver would read a tab as plain text.
const TAB_ROLE = Platform.OS === 'ios' ? 'button' : 'tab';

interface PictureTabsProps<Id extends string> {
  tabs: { id: Id; label: string; icon: PictureData }[];
  selectedId: Id;
  /** Which tabs show their label. The row never scrolls, so that no tab is out of sight. */
  visibleLabels: 'all' | 'selected' | 'none';
  labelPosition: 'below' | 'beside';
  selectedTabRef?: Ref<View>;
  onSelect(id: NoInfer<Id>): void;
}

export function PictureTabs<Id extends string>({
  tabs,
  selectedId,
  visibleLabels,
  labelPosition,
  selectedTabRef,
  onSelect,
}: PictureTabsProps<Id>): ReactElement {
  return (
    <View role="tablist" collapsable={false} className="flex-row gap-1">
      {tabs.map(({ id, label, icon }) => {
        const isSelected = id === selectedId;
        return (
          <Touchable
            key={id}
            ref={isSelected ? selectedTabRef : undefined}
            role={TAB_ROLE}
            aria-selected={isSelected}
            accessibilityLabel={label}
            onPress={() => onSelect(id)}
            className={clsx(
              'min-h-12 min-w-12 shrink grow items-center justify-center rounded-control border-2 py-1',
              labelPosition === 'beside' && 'flex-row gap-1',
              isSelected ? 'border-primaryText bg-primaryTint' : 'border-border bg-surface',
            )}
          >
            <Picture icon={icon} size={26} />
            {(visibleLabels === 'all' || (visibleLabels === 'selected' && isSelected)) && (
              <AppText
                variant="labelBold"
                color={isSelected ? 'primaryText' : 'muted'}
                numberOfLines={1}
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
