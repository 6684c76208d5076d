import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { formatPassageLabel } from '@/app/library/passage-label';
import { PassageTags } from '@/app/library/passage-tags';
import { PassageCover } from '@/components/illustrations/passage-cover';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { radii } from '@/constants/theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { Passage } from '@/shared/api-types';

/** Inside the 2-point outline, which iOS draws behind the children when its widths differ. */
const INNER_RADIUS = radii.card - 2;

interface RecommendedPassageCardProps {
  passage: Passage;
  onOpen(passage: Passage): void;
}

export function RecommendedPassageCard({
  passage,
  onOpen,
}: RecommendedPassageCardProps): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();

  return (
    <RaisedTouchable
      accessibilityLabel={formatPassageLabel(t, passage, [t('library.recommended')])}
      onPress={() => onOpen(passage)}
      fillColor="overlay"
      edgeColor="primaryBorder"
      isOutlined
      radius={radii.card}
      className="overflow-hidden"
    >
      <View
        className="flex-row items-center gap-1 bg-primaryTint px-3 py-1"
        style={{ borderTopLeftRadius: INNER_RADIUS, borderTopRightRadius: INNER_RADIUS }}
      >
        <Icon name="star" size={18} color="primaryText" />
        <AppText variant="labelBold" color="primaryText" className="shrink">
          {t('library.recommended')}
        </AppText>
      </View>
      <PassageCover cover={passage.cover} height={50 + useContentWidth() * 0.2} />
      <View className="flex-row items-center gap-2 p-3">
        <View className="flex-1 gap-1.5">
          <AppText variant="readingSmallBold">{passage.title}</AppText>
          <PassageTags passage={passage} />
        </View>
        {!isNarrow && (
          <View className="h-12 w-12 items-center justify-center rounded-full bg-primary">
            <Icon name="play" size={30} color="onFill" />
          </View>
        )}
      </View>
    </RaisedTouchable>
  );
}
