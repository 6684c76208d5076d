import type { ReactElement } from 'react';
import { Circle, G, Path, Rect } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  Cloud,
  repeatPathAcross,
  RoundedPath,
  Sparkle,
  StrokePath,
} from '@/components/illustrations/svg-shapes';

/**
 * Backdrops span x = -700 to 700 and are cropped from both sides. A library card shows only
 * x = -133 to 133, so each scene keeps its identifying objects in that range.
 */
const HALF_WIDTH = 700;
const HEIGHT = 200;
export const BACKDROP_VIEW_BOX = `${-HALF_WIDTH} 0 ${2 * HALF_WIDTH} ${HEIGHT}`;
export const BACKDROP_ASPECT_RATIO = (2 * HALF_WIDTH) / HEIGHT;

/** Returns path data that repeats relativePath over the backdrop's width, with one copy at x. */
export function tilePath(relativePath: string, x: number, y: number, stepX: number): string {
  return repeatPathAcross(relativePath, x, y, stepX, HALF_WIDTH);
}

interface PlantProps {
  x: number;
  y: number;
  scale?: number;
  color: string;
}

/** Fills the backdrop from y to the bottom edge. */
export function Band({ y = 0, color }: { y?: number; color: string }): ReactElement {
  return <Rect x={-HALF_WIDTH} y={y} width={2 * HALF_WIDTH} height={HEIGHT - y} fill={color} />;
}

/** Fills the area below a sine-like curve around y. A negative amplitude inverts the phase. */
export function Hills({
  y,
  amplitude,
  color,
}: {
  y: number;
  amplitude: number;
  color: string;
}): ReactElement {
  return (
    <Path
      d={`M-880 ${y}q110 ${-amplitude} 220 0${'t220 0'.repeat(7)}V${HEIGHT}H-880z`}
      fill={color}
    />
  );
}

export function DaySky({
  color = '#CDEBFF',
  sunX = 96,
}: {
  color?: string;
  sunX?: number;
}): ReactElement {
  return (
    <>
      <Band color={color} />
      <Circle cx={sunX} cy={38} r={27} fill={ILLUSTRATION_COLORS.white} fillOpacity={0.45} />
      <Circle cx={sunX} cy={38} r={18} fill="#FFD66B" />
      <Cloud x={-sunX * 0.85} y={46} radius={30} color={ILLUSTRATION_COLORS.white} />
      <Cloud x={-250} y={60} radius={36} color={ILLUSTRATION_COLORS.white} opacity={0.8} />
      <Cloud x={235} y={50} radius={32} color={ILLUSTRATION_COLORS.white} opacity={0.8} />
      <Cloud x={-470} y={40} radius={28} color={ILLUSTRATION_COLORS.white} opacity={0.8} />
      <Cloud x={440} y={44} radius={36} color={ILLUSTRATION_COLORS.white} opacity={0.8} />
    </>
  );
}

export function StarField(): ReactElement {
  return (
    <>
      <StrokePath
        d={tilePath('h.1m31 42h.1m24-30h.1m-40 66h.1m62 24h.1', -340, 16, 97)}
        color={ILLUSTRATION_COLORS.white}
        opacity={0.7}
        width={3}
      />
      {[-280, -108, 24, 190, 310].map((x, index) => (
        <Sparkle
          key={x}
          x={x}
          y={index % 2 === 0 ? 26 : 46}
          radius={9}
          color={ILLUSTRATION_COLORS.goldLight}
        />
      ))}
    </>
  );
}

export function PineTree({ x, y, scale = 1, color }: PlantProps): ReactElement {
  return (
    <G transform={`translate(${x} ${y}) scale(${scale})`}>
      <Rect x={-4} y={-16} width={8} height={18} rx={2} fill="#8C5A3C" />
      <RoundedPath d="M0-80l16 24H9l13 21h-8l13 20h-54l13-20h-8l13-21h-7z" color={color} />
    </G>
  );
}

export function RoundTree({ x, y, scale = 1, color }: PlantProps): ReactElement {
  return (
    <G transform={`translate(${x} ${y}) scale(${scale})`}>
      <Path d="M-16-22a17 17 0 0 1-5-33a21 21 0 0 1 42 0a17 17 0 0 1-5 33z" fill={color} />
      <StrokePath d="M0 0v-40M0-26l10-9" color="#8C5A3C" width={6} />
    </G>
  );
}
