import type { ReactElement, ReactNode } from 'react';
import { Circle, G, Path } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';

/** On iOS, react-native-svg keeps the previous matrix when `transform` becomes undefined. */
export const IDENTITY_TRANSFORM = 'rotate(0)';

interface ShapeProps {
  d: string;
  color: string;
  width?: number;
  opacity?: number;
}

interface MarkProps {
  x: number;
  y: number;
  radius: number;
  color: string;
  opacity?: number;
}

/** A filled path whose corners are rounded by a stroke of the same color. */
export function RoundedPath({ d, color, width = 5 }: Omit<ShapeProps, 'opacity'>): ReactElement {
  return <Path d={d} fill={color} stroke={color} strokeWidth={width} strokeLinejoin="round" />;
}

export function StrokePath({ d, color, width = 4, opacity }: ShapeProps): ReactElement {
  return (
    <Path
      d={d}
      fill="none"
      stroke={color}
      strokeWidth={width}
      strokeOpacity={opacity}
      strokeLinecap="round"
      strokeLinejoin="round"
    />
  );
}

/** Draws children and their reflection across the vertical line x = axisX. */
export function Mirrored({
  children,
  axisX = 120,
}: {
  children: ReactNode;
  axisX?: number;
}): ReactElement {
  return (
    <>
      {children}
      <G transform={`translate(${axisX * 2} 0) scale(-1 1)`}>{children}</G>
    </>
  );
}

/** Returns the path data of a star centered on (x, y) with one point facing up. */
export function buildStarPath(
  x: number,
  y: number,
  radius: number,
  innerRatio = 0.5,
  pointCount = 5,
): string {
  const vertices = Array.from({ length: pointCount * 2 }, (_, index) => {
    const distance = index % 2 === 0 ? radius : radius * innerRatio;
    const angle = (index * Math.PI) / pointCount;
    return `${(x + distance * Math.sin(angle)).toFixed(1)} ${(y - distance * Math.cos(angle)).toFixed(1)}`;
  });
  return `M${vertices.join('L')}z`;
}

export function Star({ x, y, radius, color }: Omit<MarkProps, 'opacity'>): ReactElement {
  return <RoundedPath d={buildStarPath(x, y, radius)} color={color} width={radius / 4} />;
}

export function Sparkle({ x, y, radius, color, opacity }: MarkProps): ReactElement {
  const curve = `Q${x} ${y}`;
  return (
    <Path
      d={`M${x} ${y - radius}${curve} ${x + radius} ${y}${curve} ${x} ${y + radius}${curve} ${x - radius} ${y}${curve} ${x} ${y - radius}z`}
      fill={color}
      fillOpacity={opacity}
    />
  );
}

/** A cloud whose flat base is centered on (x, y) and is 2 × radius wide. */
export function Cloud({ x, y, radius, color, opacity }: MarkProps): ReactElement {
  return (
    <Path
      transform={`translate(${x} ${y}) scale(${radius / 30})`}
      d="M-22 0a8 8 0 0 1 0-16h2a13 13 0 0 1 25-4a10 10 0 0 1 15 4h2a8 8 0 0 1 0 16z"
      fill={color}
      fillOpacity={opacity}
    />
  );
}

interface RepeatedProps {
  startX?: number;
  stepX: number;
  count: number;
  children: ReactNode;
}

/** Draws `count` copies of `children`, each `stepX` to the right of the previous one. */
export function Repeated({ startX = 0, stepX, count, children }: RepeatedProps): ReactElement {
  return (
    <>
      {Array.from({ length: count }, (_, index) => (
        <G key={index} transform={`translate(${startX + index * stepX} 0)`}>
          {children}
        </G>
      ))}
    </>
  );
}

/** Returns path data with count copies of relativePath, which costs one native node in total. */
export function repeatPath(
  relativePath: string,
  x: number,
  y: number,
  stepX: number,
  count: number,
): string {
  return Array.from(
    { length: count },
    (_, index) => `M${x + index * stepX} ${y}${relativePath}`,
  ).join('');
}

/** Like repeatPath, with as many copies on both sides of x as cover -halfWidth to halfWidth. */
export function repeatPathAcross(
  relativePath: string,
  x: number,
  y: number,
  stepX: number,
  halfWidth: number,
): string {
  // One extra copy on the left, because relativePath can be wider than stepX.
  const startX = x - (Math.ceil((x + halfWidth) / stepX) + 1) * stepX;
  return repeatPath(relativePath, startX, y, stepX, Math.ceil((halfWidth - startX) / stepX) + 1);
}

export function Flower({ x, y, radius, color }: Omit<MarkProps, 'opacity'>): ReactElement {
  return (
    <>
      <Path
        transform={`translate(${x} ${y}) scale(${radius / 10})`}
        d="M-3-4.1A3.7 3.7 0 1 1 3-4.1A3.7 3.7 0 1 1 4.8 1.6A3.7 3.7 0 1 1 0 5A3.7 3.7 0 1 1-4.8 1.6A3.7 3.7 0 1 1-3-4.1z"
        fill={color}
      />
      <Circle cx={x} cy={y} r={radius * 0.32} fill={ILLUSTRATION_COLORS.gold} />
    </>
  );
}
