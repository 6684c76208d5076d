import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { formatPassageLabel } from '@/app/library/passage-label';
import { PassageTags } from '@/app/library/passage-tags';
import { PassageCover } from '@/components/illustrations/passage-cover';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Touchable } from '@/components/ui/touchable';
import type { Passage } from '@/shared/api-types';

const MAX_COVER_HEIGHT = 150;
/** In a narrower card the longest tags wrap, so all cards stack theirs to stay aligned. */
const MIN_TAG_ROW_WIDTH = 210;

const STATUS_ICONS = {
  finished: { name: 'check-circle', color: 'successText' },
  favorite: { name: 'heart', color: 'error' },
  locked: { name: 'lock', color: 'muted' },
} as const;

interface PassageCardProps {
  passage: Passage;
  width: number;
  isFinished: boolean;
  isFavorite: boolean;
  isLocked: boolean;
  onOpen(passage: Passage): void;
}

export const PassageCard = memo(function PassageCard({
  passage,
  width,
  isFinished,
  isFavorite,
  isLocked,
  onOpen,
}: PassageCardProps): ReactElement {
  const { t } = useTranslation();
  const statuses = (
    [isFinished && 'finished', isFavorite && 'favorite', isLocked && 'locked'] as const
  ).filter((status) => status !== false);
  const statusLabels = statuses.map((status) => t(`library.${status}`));

  return (
    <Touchable
      accessibilityLabel={formatPassageLabel(t, passage, statusLabels)}
      onPress={() => onOpen(passage)}
      className="overflow-hidden rounded-card border border-border bg-overlay"
      style={{ width }}
    >
      <View style={{ opacity: isLocked ? 0.5 : 1 }} needsOffscreenAlphaCompositing={isLocked}>
        <PassageCover
          cover={passage.cover}
          width={width}
          height={Math.min(width * 0.72, MAX_COVER_HEIGHT)}
        />
      </View>
      <AppText variant="readingSmallBold" className="grow px-2.5 py-2">
        {passage.title}
      </AppText>
      <View className="px-2 pb-2.5">
        <PassageTags passage={passage} isStacked={width < MIN_TAG_ROW_WIDTH}>
          {statuses.map((status) => (
            <Icon key={status} {...STATUS_ICONS[status]} size={20} />
          ))}
        </PassageTags>
      </View>
    </Touchable>
  );
});
