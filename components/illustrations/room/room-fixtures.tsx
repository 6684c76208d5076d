import type { ReactElement } from 'react';
import { Circle, Path, Rect } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  Cloud,
  repeatPathAcross,
  Sparkle,
  StrokePath,
} from '@/components/illustrations/svg-shapes';

const WINDOW_PATH = 'M-176-144v-80a46 46 0 0 1 92 0v80z';

export function RoomFloor({
  halfWidth,
  isNight,
}: {
  halfWidth: number;
  isNight: boolean;
}): ReactElement {
  const boardEdgesPath = [-62, -28, 10].map((y) => `M${-halfWidth} ${y}H${halfWidth}`).join('');
  return (
    <>
      <Rect
        x={-halfWidth}
        y={-102}
        width={2 * halfWidth}
        height={12}
        fill={isNight ? '#6B66A3' : ILLUSTRATION_COLORS.white}
      />
      <Rect
        x={-halfWidth}
        y={-91}
        width={2 * halfWidth}
        height={400}
        fill={isNight ? '#8C7080' : '#FADDB3'}
      />
      <StrokePath
        d={`${boardEdgesPath}${repeatPathAcross('v27m70 1v33m-40 1v37', -790, -90, 150, halfWidth)}`}
        color={isNight ? '#795F72' : '#F0CB97'}
        width={1.5}
      />
    </>
  );
}

export function RoomWindow({ isNight }: { isNight: boolean }): ReactElement {
  const frameColor = isNight ? '#8C88BD' : ILLUSTRATION_COLORS.white;
  return (
    <>
      <Path d={WINDOW_PATH} fill={isNight ? '#1B1D52' : '#B5E2FF'} />
      {isNight ? (
        <>
          <Path
            d="M-112-244a14 14 0 1 0 16 19a12 12 0 0 1-16-19z"
            fill={ILLUSTRATION_COLORS.goldLight}
          />
          <Sparkle x={-152} y={-226} radius={6} color={ILLUSTRATION_COLORS.goldLight} />
          <StrokePath
            d="M-142-248h.1M-160-188h.1M-104-188h.1M-142-182h.1"
            color={ILLUSTRATION_COLORS.white}
            width={2.5}
          />
        </>
      ) : (
        <>
          <Circle cx={-109} cy={-228} r={13} fill="#FFD66B" />
          <Cloud x={-152} y={-210} radius={16} color={ILLUSTRATION_COLORS.white} />
        </>
      )}
      <Path d="M-176-144v-22q22-18 46-4q24-16 46-2v28z" fill={isNight ? '#27585A' : '#8FDCA9'} />
      <StrokePath d={WINDOW_PATH} color={frameColor} width={7} />
      <StrokePath d="M-130-268v124M-176-198h92" color={frameColor} width={4.5} />
      <StrokePath d="M-182-142h104" color={frameColor} width={10} />
    </>
  );
}

/** With hasOrnament, two of the four books make way for the equipped shelf item. */
export function RoomShelf({ hasOrnament }: { hasOrnament: boolean }): ReactElement {
  return (
    <>
      <Rect x={100} y={-211} width={13} height={38} rx={3} fill="#F26B86" />
      <Rect x={115} y={-218} width={15} height={45} rx={3} fill={ILLUSTRATION_COLORS.indigo} />
      {!hasOrnament && (
        <>
          <Rect x={132} y={-207} width={12} height={34} rx={3} fill={ILLUSTRATION_COLORS.gold} />
          <Rect
            x={156}
            y={-214}
            width={13}
            height={41}
            rx={3}
            fill={ILLUSTRATION_COLORS.mint}
            transform="rotate(-15 156 -173)"
          />
        </>
      )}
      <Rect x={92} y={-174} width={92} height={9} rx={4.5} fill="#B793E8" />
    </>
  );
}
