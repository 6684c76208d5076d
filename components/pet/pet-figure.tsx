import { memo, type ReactElement } from 'react';
import { G } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { PetBody, PetForelimbs, PetGround } from '@/components/pet/pet-body';
import { PetEyes, PetHeadwear, PetMouth } from '@/components/pet/pet-face';
import { PetHead } from '@/components/pet/pet-head';
import { buildPetRig, formatTransform, PET_VIEW_BOX } from '@/components/pet/pet-rig';
import { PetTail, PetWings } from '@/components/pet/pet-tail';

/** A still pet in a single SVG of size × size points. */
export const PetFigure = memo(function PetFigure({
  size,
  ...appearance
}: PetAppearance & { size: number }): ReactElement {
  const rig = buildPetRig(appearance);
  return (
    <DecorativeSvg viewBox={PET_VIEW_BOX} style={{ width: size, height: size }}>
      <G transform={formatTransform(rig.body)}>
        <PetGround rig={rig} />
        <PetWings rig={rig} />
        <PetTail rig={rig} />
        <PetBody rig={rig} />
      </G>
      <G transform={formatTransform(rig.head)}>
        <PetHead rig={rig} />
        <PetEyes rig={rig} />
        <PetMouth rig={rig} />
        <PetHeadwear rig={rig} />
      </G>
      <G transform={formatTransform(rig.body)}>
        <PetForelimbs rig={rig} />
      </G>
    </DecorativeSvg>
  );
});
