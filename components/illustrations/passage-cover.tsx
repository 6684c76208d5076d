import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { NATURE_BACKDROPS } from '@/components/illustrations/backdrops/nature-backdrops';
import {
  BACKDROP_ASPECT_RATIO,
  BACKDROP_VIEW_BOX,
} from '@/components/illustrations/backdrops/scenery';
import { TOWN_BACKDROPS } from '@/components/illustrations/backdrops/town-backdrops';
import { OutlinedPicture } from '@/components/illustrations/outlined-picture';
import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { findPicture } from '@/content/pictures';
import type { BackdropId, Cover } from '@/shared/api-types';

const BACKDROPS: Record<BackdropId, ReactElement> = { ...NATURE_BACKDROPS, ...TOWN_BACKDROPS };

const SKY_PICTURE_ID_PATTERN = /^sun($|-)|-moon$/;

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
  // The picture row is at ground level and the backdrop draws the sky, so a secondary sun or moon is omitted.
  const [mainIcon, secondIcon, thirdIcon] = cover.pictureIds
    .filter((id, index) => index === 0 || !SKY_PICTURE_ID_PATTERN.test(id))
    .flatMap((id) => findPicture(id) ?? []);
  const baseSize = Math.min(height, (width ?? Infinity) / PICTURE_ROW_ASPECT_RATIO);
  return (
    <View
      aria-hidden
      style={[
        styles.cover,
        {
          width: width ?? '100%',
          // A wider cover would scale the backdrop past `height` and crop its top.
          maxWidth: height * BACKDROP_ASPECT_RATIO,
          height,
          paddingBottom: height * 0.09,
        },
      ]}
    >
      <DecorativeSvg
        viewBox={BACKDROP_VIEW_BOX}
        preserveAspectRatio="xMidYMax slice"
        style={StyleSheet.absoluteFill}
      >
        {BACKDROPS[cover.backdropId]}
      </DecorativeSvg>
      <View style={styles.pictureRow}>
        {thirdIcon && <OutlinedPicture icon={thirdIcon} size={baseSize * 0.26} />}
        {mainIcon && <OutlinedPicture icon={mainIcon} size={baseSize * 0.57} />}
        {secondIcon && <OutlinedPicture icon={secondIcon} size={baseSize * 0.31} />}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  cover: { alignSelf: 'center', justifyContent: 'flex-end', overflow: 'hidden' },
  pictureRow: { flexDirection: 'row', alignItems: 'flex-end', justifyContent: 'center' },
});
