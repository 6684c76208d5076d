import type { ReactElement } from 'react';
import { Circle, Ellipse, G, Path } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { Mirrored, RoundedPath, Star, StrokePath } from '@/components/illustrations/svg-shapes';
import { DirtPatch } from '@/components/pet/dirt-patch';
import { CAPE_BACK, NECKWEAR } from '@/components/pet/pet-neckwear';
import type { RigProps } from '@/components/pet/pet-rig';

const LOWERED_ARM = 'M83 168q-1 14 10 21';
const RAISED_ARM = 'M84 170Q66 166 54 150';

const EMPTY_BOWL = (
  <>
    <RoundedPath d="M23 206h36l4 16q-22 7-44 0z" color={ILLUSTRATION_COLORS.sky} />
    <Ellipse cx={41} cy={206} rx={19} ry={6} fill="#17679E" stroke="#C9EEFF" strokeWidth={3} />
  </>
);

/** Beside the body, where no neckwear covers them. */
const HUNGER_MARKS = (
  <Mirrored>
    <StrokePath
      d="M62 174l-5 6 5 6-5 6M51 178l-4 5 4 5"
      color={ILLUSTRATION_COLORS.ink}
      opacity={0.6}
      width={3}
    />
  </Mirrored>
);

/** What stays on the floor when the pet moves. */
export function PetGround({ rig }: RigProps): ReactElement {
  return (
    <>
      <Ellipse cx={120} cy={221} rx={68} ry={9} fill={ILLUSTRATION_COLORS.ink} fillOpacity={0.14} />
      {rig.isHungry && EMPTY_BOWL}
    </>
  );
}

function Belly({ rig: { species, stage, palette, isHungry } }: RigProps): ReactElement {
  const hasPlates = species === 'dragon' && stage !== 'baby' && !isHungry;
  return (
    <>
      <Ellipse cx={120} cy={188} rx={isHungry ? 23 : 29} ry={29} fill={palette.belly} />
      {hasPlates && (
        <StrokePath
          d="M102 176q18 5 36 0M97 188q23 6 46 0M101 201q19 5 38 0"
          color={palette.shade}
          opacity={0.28}
          width={2.5}
        />
      )}
      {species !== 'dragon' && stage === 'adult' && (
        <RoundedPath d="M92 148h56l-2 15-7-3-4 12h-30l-4-12-7 3z" color={palette.belly} />
      )}
      {isHungry && (
        <StrokePath
          d="M107 186q4-6 9 0t9 0t9 0M110 197q3.5-5 7 0t7 0t7 0"
          color={palette.shade}
          width={3}
        />
      )}
    </>
  );
}

function Feet({ rig: { species, palette } }: RigProps): ReactElement {
  const isDragon = species === 'dragon';
  return (
    <Mirrored>
      <Path
        d="M68 216q0-15 20-15t21 15q0 8-9 8h-23q-9 0-9-8z"
        fill={isDragon ? palette.shade : palette.belly}
      />
      {isDragon ? (
        <StrokePath d="M78 219v2M88 219v2M98 219v2" color={palette.belly} width={5} />
      ) : (
        <StrokePath d="M82 216v6M94 216v6" color={palette.shade} opacity={0.55} width={2.5} />
      )}
    </Mirrored>
  );
}

export function PetBody({ rig }: RigProps): ReactElement {
  const { palette, expression, neckwearId } = rig;
  const loweredArm = <StrokePath d={LOWERED_ARM} color={palette.shade} width={18} />;
  const hasOneArmRaised = expression === 'thinking' || expression === 'encouraging';
  const hasBothArmsLowered =
    !hasOneArmRaised && expression !== 'joyful' && expression !== 'reading';
  return (
    <>
      {neckwearId === 'heroCape' && CAPE_BACK}
      <Path d="M88 136h64q22 30 18 58q-3 26-50 26t-50-26q-4-28 18-58z" fill={palette.base} />
      <Belly rig={rig} />
      <Path d="M84 142h72l6 10q-42 16-84 0z" fill={ILLUSTRATION_COLORS.ink} fillOpacity={0.09} />
      <Feet rig={rig} />
      {hasBothArmsLowered && <Mirrored>{loweredArm}</Mirrored>}
      {hasOneArmRaised && loweredArm}
      {rig.isDirty && <DirtPatch x={140} y={203} />}
      {rig.isVeryDirty && <DirtPatch x={98} y={172} />}
      {rig.isHungry && HUNGER_MARKS}
      {neckwearId && NECKWEAR[neckwearId]}
    </>
  );
}

function OpenBook({ rig }: RigProps): ReactElement {
  return (
    <G transform="translate(0 4)">
      <Path d="M120 172q-18-20-42-16v10h84v-10q-24-4-42 16z" fill={ILLUSTRATION_COLORS.white} />
      <RoundedPath
        d="M120 173q-22-13-47-9v39q25-4 47 9q22-13 47-9v-39q-25-4-47 9z"
        color={ILLUSTRATION_COLORS.indigo}
      />
      <StrokePath d="M120 173v39" color={ILLUSTRATION_COLORS.indigoDark} />
      <StrokePath
        d="M90 177q10 0 20 5M90 187q7 0 14 3"
        color={ILLUSTRATION_COLORS.white}
        opacity={0.5}
        width={3}
      />
      <Star x={142} y={185} radius={8} color={ILLUSTRATION_COLORS.gold} />
      <Mirrored>
        <Circle cx={72} cy={186} r={10} fill={rig.palette.shade} />
      </Mirrored>
    </G>
  );
}

/** The limbs and props that overlap the head. */
export function PetForelimbs({ rig }: RigProps): ReactElement | null {
  const { shade } = rig.palette;
  switch (rig.expression) {
    case 'reading':
      return <OpenBook rig={rig} />;
    case 'joyful':
      return (
        <Mirrored>
          <StrokePath d={RAISED_ARM} color={shade} width={18} />
        </Mirrored>
      );
    case 'thinking':
      return <StrokePath d="M158 178q-4-14-17-24" color={shade} width={18} />;
    case 'encouraging':
      return <StrokePath d="M156 170q22-2 30-24" color={shade} width={18} />;
    default:
      return null;
  }
}
