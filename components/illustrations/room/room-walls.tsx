import { memo, type ReactElement } from 'react';
import { Circle, Path, Rect } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { repeatPathAcross, StrokePath } from '@/components/illustrations/svg-shapes';
import type { AccessoryId } from '@/lib/domain/pet/shop-catalog';

/** In room units. Fills the tallest window, which is an iPad's narrow Split View. */
const WALL_HEIGHT = 1200;

/** Tiles relativePath over the wall on a staggered grid with cells of step units. */
function tilePath(relativePath: string, step: number, halfWidth: number): string {
  return Array.from({ length: Math.ceil((2 * WALL_HEIGHT) / step) }, (_, rowIndex) =>
    repeatPathAcross(
      relativePath,
      -600 + ((rowIndex % 2) * step) / 2,
      -125 - (rowIndex * step) / 2,
      step,
      halfWidth,
    ),
  ).join('');
}

type WallColors = readonly [background: string, pattern: string];

interface WallDesign {
  day: WallColors;
  night: WallColors;
  renderPattern: (color: string, halfWidth: number) => ReactElement;
}

const DEFAULT_WALL: WallDesign = {
  day: ['#E6E3FF', '#DCD7FD'],
  night: ['#2B2760', '#322D6E'],
  renderPattern: (color, halfWidth) => (
    <Path
      d={repeatPathAcross(`h26v${WALL_HEIGHT}h-26z`, -793, -WALL_HEIGHT, 52, halfWidth)}
      fill={color}
    />
  ),
};

const WALLS: Record<AccessoryId<'wall'>, WallDesign> = {
  dottedWall: {
    day: ['#FFDDE4', '#FFF6F8'],
    night: ['#56284F', '#733A68'],
    renderPattern: (color, halfWidth) => (
      <StrokePath d={tilePath('h.1', 64, halfWidth)} color={color} width={14} />
    ),
  },
  forestWall: {
    day: ['#DDF5DA', '#86D19C'],
    night: ['#12333A', '#23705A'],
    renderPattern: (color, halfWidth) => (
      <>
        <Path
          d={repeatPathAcross(
            'l30-90h-16l30-80h-14l30-90 30 90h-14l30 80h-16l30 90z',
            -660,
            -100,
            100,
            halfWidth,
          )}
          fill={color}
          fillOpacity={0.45}
        />
        <Path
          d={repeatPathAcross('l20-50h-10l30-70 30 70h-10l20 50z', -690, -100, 100, halfWidth)}
          fill={color}
        />
      </>
    ),
  },
  oceanWall: {
    day: ['#B3E8F9', '#6CC9EE'],
    night: ['#10325E', '#1F5C99'],
    renderPattern: (color, halfWidth) => (
      <>
        <StrokePath d={tilePath('q8 8 16 0q8 8 16 0', 110, halfWidth)} color={color} />
        <Path d={repeatPathAcross('q30 26 60 0v80h-60z', -660, -170, 60, halfWidth)} fill={color} />
        <StrokePath
          d={repeatPathAcross('q-12-16 0-32t0-32', -615, -102, 82, halfWidth)}
          color="#2DB592"
          width={7}
        />
      </>
    ),
  },
  spaceWall: {
    // Light enough by day for the dark status bar icons above it.
    day: ['#7F76DE', ILLUSTRATION_COLORS.goldLight],
    night: ['#1B1652', ILLUSTRATION_COLORS.goldLight],
    renderPattern: (color, halfWidth) => (
      <>
        <StrokePath
          d={tilePath('h.1m22-13h.1', 74, halfWidth)}
          color={ILLUSTRATION_COLORS.white}
          opacity={0.5}
          width={2.5}
        />
        <Path d={tilePath('q8 0 8-8q0 8 8 8q-8 0-8 8q0-8-8-8z', 150, halfWidth)} fill={color} />
        <Circle cx={124} cy={-252} r={17} fill="#FF9F7A" />
        <StrokePath d="M106-252q-24 15 20 6t15-14" color={color} />
      </>
    ),
  },
};

interface RoomWallProps {
  wallId: AccessoryId<'wall'> | undefined;
  /** The wall spans x = -halfWidth to halfWidth, in room units. */
  halfWidth: number;
  isNight: boolean;
}

export const RoomWall = memo(function RoomWall({
  wallId,
  halfWidth,
  isNight,
}: RoomWallProps): ReactElement {
  const design = wallId ? WALLS[wallId] : DEFAULT_WALL;
  const [backgroundColor, patternColor] = isNight ? design.night : design.day;
  return (
    <>
      <Rect
        x={-halfWidth}
        y={-WALL_HEIGHT}
        width={2 * halfWidth}
        height={WALL_HEIGHT}
        fill={backgroundColor}
      />
      {design.renderPattern(patternColor, halfWidth)}
    </>
  );
});
