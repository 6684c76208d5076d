import type { ReactElement } from 'react';
import { Circle, Ellipse, G, Path } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { Mirrored, Sparkle, StrokePath } from '@/components/illustrations/svg-shapes';
import type { PetExpression } from '@/components/pet/pet-appearance';
import { PetGlasses } from '@/components/pet/pet-glasses';
import { HATS } from '@/components/pet/pet-hats';
import { EYE_Y, type RigProps } from '@/components/pet/pet-rig';

const EYE_SCALES = { baby: 1.16, junior: 1, adult: 0.93 };
const GAZE_OFFSETS: Partial<Record<PetExpression, [x: number, y: number]>> = {
  reading: [0, 3],
  thinking: [3, -3],
  sad: [0, 2],
};
const EYEBROWS: Partial<Record<PetExpression, string>> = {
  sad: 'M77 88q13-1 22-9M163 88q-13-1-22-9',
  thinking: 'M82 81h18M142 76q10-7 20-1',
  encouraging: 'M80 81q10-6 20-2M160 84q-10-4-20 0',
};

export function hasOpenEyes(expression: PetExpression): boolean {
  return expression !== 'joyful' && expression !== 'sleeping';
}

function OpenEye({ rig, x }: RigProps & { x: number }): ReactElement {
  const [offsetX, offsetY] = GAZE_OFFSETS[rig.expression] ?? [0, 0];
  return (
    <G transform={`translate(${x + offsetX} ${EYE_Y + offsetY}) scale(${EYE_SCALES[rig.stage]})`}>
      <Ellipse rx={11} ry={13} fill={ILLUSTRATION_COLORS.ink} />
      <Circle cx={3.6} cy={-5 + offsetY / 2} r={4.4} fill={ILLUSTRATION_COLORS.white} />
      <Circle cx={-4} cy={6} r={2} fill={ILLUSTRATION_COLORS.white} fillOpacity={0.8} />
    </G>
  );
}

export function PetEyes({ rig }: RigProps): ReactElement {
  if (!hasOpenEyes(rig.expression)) {
    return (
      <Mirrored>
        <StrokePath
          d={rig.expression === 'joyful' ? 'M78 106q12-16 24 0' : 'M79 102q11 11 22 0'}
          color={ILLUSTRATION_COLORS.ink}
          width={5.5}
        />
      </Mirrored>
    );
  }
  return (
    <>
      <OpenEye rig={rig} x={90} />
      {rig.expression === 'encouraging' ? (
        <StrokePath d="M139 105q11-13 23 0" color={ILLUSTRATION_COLORS.ink} width={5.5} />
      ) : (
        <OpenEye rig={rig} x={150} />
      )}
    </>
  );
}

export function PetMouth({ rig: { expression, species, stage } }: RigProps): ReactElement {
  switch (expression) {
    case 'content':
    case 'reading':
      return (
        <StrokePath
          d={species === 'dragon' ? 'M107 128q13 11 26 0' : 'M106 126q7 8 14 0q7 8 14 0'}
          color={ILLUSTRATION_COLORS.ink}
          width={3.5}
        />
      );
    case 'thinking':
      return <StrokePath d="M112 132q9 3 17-3" color={ILLUSTRATION_COLORS.ink} width={3.5} />;
    case 'sad':
      return <StrokePath d="M111 135q9-7 18 0" color={ILLUSTRATION_COLORS.ink} width={3.5} />;
    case 'sleeping':
      return <Ellipse cx={120} cy={132} rx={4} ry={4.5} fill={ILLUSTRATION_COLORS.ink} />;
    default:
      return (
        <>
          <Path d="M106 125q14 4 28 0q0 18-14 18t-14-18z" fill={ILLUSTRATION_COLORS.ink} />
          <Path d="M111.5 139q8.5-9 17 0q-3 4-8.5 4t-8.5-4z" fill="#FF7A93" />
          {stage === 'adult' && (
            <Path
              d="M108.5 125.6l6 1.1-3.2 6zM131.5 125.6l-6 1.1 3.2 6z"
              fill={ILLUSTRATION_COLORS.white}
            />
          )}
        </>
      );
  }
}

/** Everything in the head group that lies above the eyes and the mouth. */
export function PetHeadwear({ rig: { expression, glassesId, hatId } }: RigProps): ReactElement {
  const eyebrows = EYEBROWS[expression];
  return (
    <>
      {eyebrows && <StrokePath d={eyebrows} color={ILLUSTRATION_COLORS.ink} opacity={0.5} />}
      {glassesId && <PetGlasses glassesId={glassesId} expression={expression} />}
      {hatId && HATS[hatId]}
      {expression === 'sleeping' && (
        <StrokePath d="M196 44h10l-10 12h10M213 18h15l-15 17h15" color="#818CF8" width={3.5} />
      )}
      {expression === 'encouraging' && (
        <Sparkle x={210} y={50} radius={13} color={ILLUSTRATION_COLORS.gold} />
      )}
    </>
  );
}
