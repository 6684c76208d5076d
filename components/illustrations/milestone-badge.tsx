import { memo, type ReactElement } from 'react';
import { Circle, G, Path, Rect } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  buildStarPath,
  Mirrored,
  RoundedPath,
  Sparkle,
  StrokePath,
} from '@/components/illustrations/svg-shapes';
import type { MilestoneRecord } from '@/shared/api-types';

interface BadgeColors {
  rim: string;
  face: string;
  /** The background of the white digits, so its contrast with white is at least 4.5:1. */
  ribbon: string;
}

interface BadgeDesign extends BadgeColors {
  emblemPath: string;
  digitPaths: string[];
  pointCount: number;
}

const FLAME =
  'M61 24q1 9 8 15q7 6 7 13a16 15 0 0 1-32 0q0-7 6-13q1 5 4 6q-2-13 7-21zM60 48q-6 6-6 10a6 6 0 0 0 12 0q0-4-6-10z';
const BOOK = 'M58 37q-9-7-20-4v26q11-2 20 5zM62 37q9-7 20-4v26q-11-2-20 5z';

// Digits are paths in an 8 × 12 box, so they look the same on every platform.
const ZERO = 'M0 4a4 4 0 0 1 8 0v4a4 4 0 0 1-8 0z';
const ONE = 'M1 2.5L5 0v12';
const THREE = 'M.5 0h7L3.5 4.6a3.8 3.8 0 1 1-3.2 6';
const FIVE = 'M7.5 0H1.3L.8 5.2a4 3.8 0 1 1-.4 5.4';
const SEVEN = 'M0 0h8L3 12';

const DESIGNS: Record<MilestoneRecord['kind'], BadgeDesign> = {
  streak3: {
    rim: '#FF9A4D',
    face: '#FFF0DC',
    ribbon: '#C2490A',
    emblemPath: FLAME,
    digitPaths: [THREE],
    pointCount: 8,
  },
  streak7: {
    rim: '#FB6F8D',
    face: '#FFE9EE',
    ribbon: '#CF2350',
    emblemPath: FLAME,
    digitPaths: [SEVEN],
    pointCount: 12,
  },
  streak30: {
    rim: ILLUSTRATION_COLORS.gold,
    face: '#FFF8D9',
    ribbon: '#CC3714',
    emblemPath: FLAME,
    digitPaths: [THREE, ZERO],
    pointCount: 18,
  },
  stories10: {
    rim: ILLUSTRATION_COLORS.sky,
    face: '#E5F6FF',
    ribbon: '#1D6FD6',
    emblemPath: BOOK,
    digitPaths: [ONE, ZERO],
    pointCount: 10,
  },
  stories50: {
    rim: '#A78BFA',
    face: '#F3EEFF',
    ribbon: '#6428D4',
    emblemPath: BOOK,
    digitPaths: [FIVE, ZERO],
    pointCount: 18,
  },
};
const LOCKED_COLORS: BadgeColors = { rim: '#B9BDCE', face: '#E6E8F0', ribbon: '#6A7088' };

interface MilestoneBadgeProps {
  kind: MilestoneRecord['kind'];
  size: number;
  isEarned?: boolean;
}

export const MilestoneBadge = memo(function MilestoneBadge({
  kind,
  size,
  isEarned = true,
}: MilestoneBadgeProps): ReactElement {
  const { emblemPath, digitPaths, pointCount } = DESIGNS[kind];
  const { rim, face, ribbon } = isEarned ? DESIGNS[kind] : LOCKED_COLORS;
  return (
    <DecorativeSvg viewBox="0 0 120 120" style={{ width: size, height: size }}>
      <Mirrored axisX={60}>
        <RoundedPath d="M38 82l20 8-11 26-7-10-13 2z" color={ribbon} width={4} />
      </Mirrored>
      <RoundedPath d={buildStarPath(60, 52, 46, 0.87, pointCount)} color={rim} width={7} />
      <Circle cx={60} cy={52} r={34} fill={face} />
      <Path d={emblemPath} fill={ribbon} fillRule="evenodd" />
      <Rect x={39} y={70} width={42} height={22} rx={11} fill={ribbon} />
      {digitPaths.map((digitPath, index) => (
        <G
          key={digitPath}
          transform={`translate(${62.5 - digitPaths.length * 6.5 + index * 13} 75)`}
        >
          <StrokePath d={digitPath} color={ILLUSTRATION_COLORS.white} width={3} />
        </G>
      ))}
      {isEarned ? (
        <>
          <Sparkle x={106} y={14} radius={9} color={ILLUSTRATION_COLORS.gold} />
          <Sparkle x={11} y={88} radius={6} color={ILLUSTRATION_COLORS.gold} />
        </>
      ) : (
        <>
          <Circle cx={97} cy={22} r={15} fill="#5B6178" />
          <StrokePath d="M93 21v-3a4 4 0 0 1 8 0v3" color={ILLUSTRATION_COLORS.white} width={2.4} />
          <Rect x={90} y={20} width={14} height={10} rx={2.5} fill={ILLUSTRATION_COLORS.white} />
        </>
      )}
    </DecorativeSvg>
  );
});
