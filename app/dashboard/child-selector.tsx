import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { Avatar } from '@/components/ui/avatar';
import { Chip } from '@/components/ui/chip';
import { IconButton } from '@/components/ui/icon-button';
import { layout } from '@/constants/theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { useFamilyStore } from '@/hooks/use-stores';

/** A chip's avatar, padding and border, and the gap after it. */
const CHIP_INSET = 74;
/** An average; the row wraps if the names are wider. */
const CHARACTER_WIDTH = 8.5;

interface ChildSelectorProps {
  selectedChildId: string;
  onSelect(childId: string): void;
  onEdit(): void;
}

/** When the names do not fit in one row, only the selected child's chip shows its name. */
export function ChildSelector({
  selectedChildId,
  onSelect,
  onEdit,
}: ChildSelectorProps): ReactElement {
  const { t } = useTranslation();
  const children = useFamilyStore((state) => state.children);
  const { fontScale } = useWindowDimensions();
  const namedRowWidth = children.reduce(
    (total, { profile }) =>
      total + CHIP_INSET + profile.nickname.length * CHARACTER_WIDTH * fontScale,
    0,
  );
  const areAllNamesShown = namedRowWidth <= useContentWidth() - layout.minTouchTarget;

  return (
    <View className="flex-row items-start gap-2 pb-2">
      <View className="flex-1 flex-row flex-wrap items-center gap-2">
        {children.map(({ id, profile }) => (
          <Chip
            key={id}
            label={profile.nickname}
            leading={<Avatar avatarId={profile.avatarId} size={24} />}
            isLabelHidden={!areAllNamesShown && id !== selectedChildId}
            isSelected={id === selectedChildId}
            onPress={() => onSelect(id)}
          />
        ))}
      </View>
      <IconButton
        icon="account-edit"
        accessibilityLabel={t('profiles.editor.editTitle')}
        onPress={onEdit}
      />
    </View>
  );
}
