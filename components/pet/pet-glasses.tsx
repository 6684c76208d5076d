import type { ReactElement } from 'react';
import { Path } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  buildStarPath,
  Mirrored,
  RoundedPath,
  StrokePath,
} from '@/components/illustrations/svg-shapes';
import type { PetExpression } from '@/components/pet/pet-appearance';
import type { AccessoryId } from '@/lib/domain/pet/shop-catalog';

function ClearGlasses({ lensPath, color }: { lensPath: string; color: string }): ReactElement {
  return (
    <>
      <Mirrored>
        <Path
          d={lensPath}
          fill={ILLUSTRATION_COLORS.white}
          fillOpacity={0.12}
          stroke={color}
          strokeWidth={4.5}
          strokeLinejoin="round"
        />
        <StrokePath d="M67 97l-14-3" color={color} />
      </Mirrored>
      <StrokePath d="M112 98q8-6 16 0" color={color} width={4.5} />
    </>
  );
}

const GLASSES: Record<AccessoryId<'glasses'>, ReactElement> = {
  roundGlasses: (
    <ClearGlasses
      lensPath="M69 102a21 21 0 1 0 42 0a21 21 0 1 0-42 0z"
      color={ILLUSTRATION_COLORS.indigo}
    />
  ),
  heartGlasses: (
    <ClearGlasses
      lensPath="M90 85c10-12 27-4 24 12q-3 16-24 29q-21-13-24-29c-3-16 14-24 24-12z"
      color={ILLUSTRATION_COLORS.redDark}
    />
  ),
  starGlasses: <ClearGlasses lensPath={buildStarPath(88, 101, 24, 0.72)} color="#7C3AED" />,
  sunglasses: (
    <>
      <Mirrored>
        <RoundedPath d="M67 88h45q2 31-23 31t-22-31z" color={ILLUSTRATION_COLORS.ink} />
      </Mirrored>
      <StrokePath d="M54 91l13-3h106l13 3" color={ILLUSTRATION_COLORS.ink} width={7} />
      <StrokePath
        d="M78 106l11-11M88 108l6-6M139 106l11-11M149 108l6-6"
        color={ILLUSTRATION_COLORS.white}
        opacity={0.45}
        width={3.5}
      />
    </>
  ),
  heroMask: (
    <Path
      fillRule="evenodd"
      d="M48 78q40-4 72 10q32-14 72-10q-2 46-42 46q-18-2-30-16q-12 14-30 16q-40 0-42-46zM74 102a16 16.5 0 1 0 32 0a16 16.5 0 1 0-32 0zM134 102a16 16.5 0 1 0 32 0a16 16.5 0 1 0-32 0z"
      fill="#2563EB"
    />
  ),
  skiGoggles: (
    <>
      <StrokePath d="M55 100h130" color={ILLUSTRATION_COLORS.charcoal} width={14} />
      <Path
        d="M84 82h72q22 0 22 20t-22 20q-16 0-24-10q-12-10-24 0q-8 10-24 10q-22 0-22-20t22-20z"
        fill="#F4589A"
        stroke={ILLUSTRATION_COLORS.white}
        strokeWidth={6}
      />
      <Path d="M84 85h72q17 0 19 14H65q2-14 19-14z" fill="#FFB347" />
      <StrokePath d="M80 110l16-18M92 110l8-9" color={ILLUSTRATION_COLORS.white} opacity={0.65} />
    </>
  ),
  pixelShades: (
    <>
      <Path
        d="M52 86h136v9h-8v10h-6v8h-7v7h-32v-7h-7v-8h-4v-9h-8v9h-4v8h-7v7H73v-7h-7v-8h-6V95h-8z"
        fill="#171226"
      />
      <Path
        d="M72 94h6v6h-6zM78 100h6v6h-6zM84 94h6v6h-6zM84 106h6v6h-6zM90 100h6v6h-6zM136 94h6v6h-6zM142 100h6v6h-6zM148 94h6v6h-6zM148 106h6v6h-6zM154 100h6v6h-6z"
        fill={ILLUSTRATION_COLORS.white}
      />
    </>
  ),
  cyberVisor: (
    <>
      <RoundedPath d="M56 86h128l-8 30h-38l-10-9h-16l-10 9H64z" color="#1E1B4B" width={8} />
      <StrokePath d="M60 87h120" color="#E879F9" width={2.5} />
      <Mirrored>
        <StrokePath d="M52 92l3 16" color="#A5B1C9" width={11} />
      </Mirrored>
    </>
  ),
};

const SMILING_VISOR_EYES = 'M78 106l12-9 12 9M138 106l12-9 12 9';
const VISOR_EYES: Record<PetExpression, string> = {
  joyful: SMILING_VISOR_EYES,
  happy: SMILING_VISOR_EYES,
  content: 'M90 96v12M150 96v12',
  reading: 'M90 103v8M150 103v8',
  thinking: 'M94 95v9M144 99h18',
  encouraging: 'M90 96v12M138 106l12-9 12 9',
  sad: 'M78 107q14-1 22-10M162 107q-14-1-22-10',
  sleeping: 'M79 104h22M139 104h22',
};

interface PetGlassesProps {
  glassesId: AccessoryId<'glasses'>;
  expression: PetExpression;
}

/** Drawn in the head group of the rig. */
export function PetGlasses({ glassesId, expression }: PetGlassesProps): ReactElement {
  return (
    <>
      {GLASSES[glassesId]}
      {glassesId === 'cyberVisor' && (
        <StrokePath d={VISOR_EYES[expression]} color="#4DF3FF" width={5} />
      )}
    </>
  );
}
