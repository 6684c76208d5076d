import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { calculateMinCardHeight, ProfileCard } from '@/app/profile-picker/profile-card';
import { CARD_GAP, useProfileGridLayout } from '@/app/profile-picker/use-profile-grid-layout';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { StaggeredEntry } from '@/components/ui/staggered-entry';
import { Touchable } from '@/components/ui/touchable';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

interface ProfileGridProps {
  childProfiles: readonly ChildSnapshot[];
  onSelect(childId: string): void;
  onAdd(): void;
}

export function ProfileGrid({ childProfiles, onSelect, onAdd }: ProfileGridProps): ReactElement {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();
  const { itemWidth: width } = useProfileGridLayout(childProfiles.length);
  const addIconDiameter = width * 0.42;

  return (
    <View className="flex-row flex-wrap justify-center" style={{ gap: CARD_GAP }}>
      {childProfiles.map((child, index) => (
        <StaggeredEntry key={child.id} index={index} style={{ width }}>
          <ProfileCard
            child={child}
            index={index}
            width={width}
            onPress={() => onSelect(child.id)}
          />
        </StaggeredEntry>
      ))}
      <StaggeredEntry
        index={childProfiles.length}
        style={{ width, minHeight: calculateMinCardHeight(width) }}
      >
        <Touchable
          accessibilityLabel={t('profiles.picker.add')}
          onPress={onAdd}
          className="grow items-center justify-center gap-3 rounded-sheet border-2 border-dashed border-primaryBorder bg-background p-3"
        >
          <View
            className="items-center justify-center rounded-full bg-primaryTint"
            style={{ width: addIconDiameter, height: addIconDiameter }}
          >
            <Icon name="plus" size={addIconDiameter * 0.56} color="primaryText" />
          </View>
          <AppText
            variant={isLargeWindow ? 'subheading' : 'bodyBold'}
            color="primaryText"
            className="text-center"
          >
            {t('profiles.picker.add')}
          </AppText>
        </Touchable>
      </StaggeredEntry>
    </View>
  );
}
