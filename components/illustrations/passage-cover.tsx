import sun from '@iconify-icons/fluent-emoji-flat/sun';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { NATURE_BACKDROPS } from '@/components/illustrations/backdrops/nature-backdrops';
import { BACKDROP_VIEW_BOX } from '@/components/illustrations/backdrops/scenery';
import { TOWN_BACKDROPS } from '@/components/illustrations/backdrops/town-backdrops';
import { OutlinedPicture } from '@/components/illustrations/outlined-picture';
import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { findPicture } from '@/content/pictures';
import type { BackdropId, Cover } from '@/shared/api-types';

const BACKDROPS: Record<BackdropId, ReactElement> = { ...NATURE_BACKDROPS, ...TOWN_BACKDROPS };

const BACKDROP_IDS_WITH_SUN: readonly BackdropId[] = [
  'meadow',
  'pond',
  'beach',
  'mountain',
  'desert',
  'farm',
  'field',
];

/** Width of the row of three pictures, relative to the cover's height. */
const PICTURE_ROW_ASPECT_RATIO = 1.2;

interface PassageCoverProps {
  cover: Cover;
  height: number;
  /** Defaults to the width of the parent. */
  width?: number;
}

export const PassageCover = memo(function PassageCover({
  cover,
  height,
  width,
}: PassageCoverProps): ReactElement {
  // The picture row is at ground level, so a secondary sun is drawn in the sky instead.
  const hasSecondarySun = cover.pictureIds.indexOf('sun') > 0;
  const [mainIcon, secondIcon, thirdIcon] = cover.pictureIds
    .filter((id) => !hasSecondarySun || id !== 'sun')
    .flatMap((id) => findPicture(id) ?? []);
  const baseSize = Math.min(height, (width ?? Infinity) / PICTURE_ROW_ASPECT_RATIO);
  return (
    <View
      aria-hidden
      style={[styles.cover, { width: width ?? '100%', height, paddingBottom: height * 0.09 }]}
    >
      <DecorativeSvg
        viewBox={BACKDROP_VIEW_BOX}
        preserveAspectRatio="xMidYMax slice"
        style={StyleSheet.absoluteFill}
      >
        {BACKDROPS[cover.backdropId]}
      </DecorativeSvg>
      {hasSecondarySun && !BACKDROP_IDS_WITH_SUN.includes(cover.backdropId) && (
        <View style={{ position: 'absolute', top: height * 0.04, right: baseSize * 0.15 }}>
          <OutlinedPicture icon={sun} size={baseSize * 0.26} />
        </View>
      )}
      <View style={styles.pictureRow}>
        {thirdIcon && <OutlinedPicture icon={thirdIcon} size={baseSize * 0.26} />}
        {mainIcon && <OutlinedPicture icon={mainIcon} size={baseSize * 0.57} />}
        {secondIcon && <OutlinedPicture icon={secondIcon} size={baseSize * 0.31} />}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  cover: { justifyContent: 'flex-end', overflow: 'hidden' },
  pictureRow: { flexDirection: 'row', alignItems: 'flex-end', justifyContent: 'center' },
});
