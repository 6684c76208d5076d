import { Circle, Ellipse, Path, Rect } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  Band,
  DaySky,
  Hills,
  RoundTree,
  tilePath,
} from '@/components/illustrations/backdrops/scenery';
import {
  Mirrored,
  Repeated,
  repeatPath,
  RoundedPath,
  StrokePath,
} from '@/components/illustrations/svg-shapes';

const HOUSE_WINDOWS_PATH = 'h17v20h-17zm31 0h17v20h-17zm0 38h17v20h-17zm-31 0h17v20h-17z';

export const TOWN_BACKDROPS = {
  farm: (
    <>
      <DaySky sunX={-96} />
      <Hills y={126} amplitude={20} color="#C8EBA4" />
      <Path d="M140 142V66a17 17 0 0 1 34 0v76z" fill="#B7C5DE" />
      <Path d="M50 142V78l14-24 30-14 30 14 14 24v64z" fill="#E85D5D" />
      <StrokePath
        d="M47 80l16-27 31-15 31 15 16 27M76 140V98h36v42zM76 98l36 42m0-42l-36 42M88 66h12v12H88z"
        color={ILLUSTRATION_COLORS.white}
      />
      <RoundTree x={400} y={136} color="#5CC27F" />
      <RoundTree x={-230} y={134} scale={1.1} color="#5CC27F" />
      <Band y={140} color="#9EDB8B" />
      <StrokePath
        d={`M-700 128H40M-700 140H40${repeatPath('v28', -692, 119, 29, 26)}`}
        color="#FFF8EA"
        width={5}
      />
      <Rect x={214} y={140} width={52} height={32} rx={9} fill="#F7CE62" />
      <StrokePath d="M230 142v28M250 142v28" color={ILLUSTRATION_COLORS.goldDark} width={3} />
    </>
  ),
  street: (
    <>
      <Band color="#D6ECFF" />
      <RoundedPath d={tilePath('h70v105h-70z', -128, 45, 262)} color="#FFB8A8" width={10} />
      <RoundedPath d={tilePath('v-98l41-28 41 28v98z', -43, 150, 262)} color="#FFE2A0" />
      <RoundedPath d={tilePath('h64v119h-64z', 54, 31, 262)} color="#BDB2F7" width={10} />
      <Path
        d={[-117, -27, 63].map((x) => tilePath(HOUSE_WINDOWS_PATH, x, 60, 262)).join('')}
        fill={ILLUSTRATION_COLORS.white}
        fillOpacity={0.8}
      />
      <Band y={142} color="#E4E6F0" />
      <Band y={160} color="#9BA2BC" />
      <StrokePath d={tilePath('h30', -345, 186, 60)} color={ILLUSTRATION_COLORS.white} />
    </>
  ),
  kitchen: (
    <>
      <Band color="#DDF4F0" />
      <StrokePath
        d={`M-700 84h1400M-700 116h1400${tilePath('v100', -340, 52, 34)}`}
        color={ILLUSTRATION_COLORS.white}
        width={2.5}
      />
      <Mirrored axisX={0}>
        <Path d={repeatPath('h68v43q0 7-7 7h-54q-7 0-7-7z', 66, 0, 72, 9)} fill="#7CCFC2" />
        <StrokePath d={repeatPath('h16', 92, 38, 72, 9)} color={ILLUSTRATION_COLORS.white} />
      </Mirrored>
      <StrokePath d="M76 62h52M90 62v24M116 62v22" color="#8E9AB5" />
      <Circle cx={90} cy={96} r={13} fill={ILLUSTRATION_COLORS.orange} />
      <Rect x={109} y={82} width={14} height={19} rx={4} fill="#8E9AB5" />
      <RoundedPath
        d="M-236 116h52v30h-52zM-244 112h68M-214 104h8"
        color={ILLUSTRATION_COLORS.red}
        width={7}
      />
      <StrokePath d="M214 148v-34a13 13 0 0 0-26 0" color="#8E9AB5" width={7} />
      <Band y={148} color="#F6D6A6" />
      <Band y={188} color="#E0B277" />
    </>
  ),
  room: (
    <>
      <Band color="#FFE6E4" />
      <Path d={tilePath('h22v150h-22z', -350, 0, 44)} fill="#FFDCDA" />
      <Rect x={52} y={22} width={68} height={72} fill="#B5E2FF" />
      <StrokePath
        d="M52 22h68v72H52zM86 22v72M52 58h68"
        color={ILLUSTRATION_COLORS.white}
        width={5}
      />
      <RoundedPath d="M44 16h22q0 46-22 70zM128 16h-22q0 46 22 70z" color="#A78BFA" />
      <Rect
        x={-120}
        y={28}
        width={44}
        height={36}
        rx={3}
        fill="#FFF8EA"
        stroke="#E0A662"
        strokeWidth={5}
      />
      <Path d="M-114 58l11-18 8 11 5-6 8 13z" fill={ILLUSTRATION_COLORS.mint} />
      <Band y={142} color={ILLUSTRATION_COLORS.white} />
      <Band y={149} color="#F6D6A6" />
      <Ellipse cy={178} rx={124} ry={16} fill="#C9BBFB" />
      <RoundedPath d="M-286 100h100v24h12v28h-124v-28h12z" color="#7FB5F0" width={14} />
      <StrokePath d="M-282 124v14h92v-14M-236 102v36" color="#5F9BE0" width={3} />
      <StrokePath d="M210 158V86m-14 72h28" color="#8C5A3C" width={5} />
      <RoundedPath d="M198 56h24l12 32h-48z" color="#FFD66B" />
    </>
  ),
  school: (
    <>
      <Band color="#FFF2CF" />
      <Rect
        x={-118}
        y={18}
        width={236}
        height={96}
        rx={6}
        fill="#4C9C86"
        stroke="#D9A06B"
        strokeWidth={7}
      />
      <StrokePath
        d="M-102 56l9-24 9 24m-15-7h12M-74 32v24h7a6 6 0 0 0 0-13h-7h6a5 5 0 0 0 0-11zM52 36l5-4v24M68 44h14m-7-7v14M91 37q12-10 12 2l-12 17h14"
        color={ILLUSTRATION_COLORS.white}
        opacity={0.85}
        width={3}
      />
      <Circle
        cx={190}
        cy={50}
        r={24}
        fill={ILLUSTRATION_COLORS.white}
        stroke={ILLUSTRATION_COLORS.red}
        strokeWidth={5}
      />
      <StrokePath d="M190 36v14l10 6" color={ILLUSTRATION_COLORS.ink} width={3} />
      <RoundedPath d="M-250 36l36-3 3 44-36 3z" color="#B5E2FF" />
      <RoundedPath d="M-192 48l34 3-3 42-34-3z" color="#FFC2D4" />
      <Band y={148} color="#EFC590" />
      <StrokePath d={tilePath('h70m-62 0v38m54-38v38', -270, 130, 470)} color="#B9733C" width={8} />
    </>
  ),
  field: (
    <>
      <DaySky sunX={-96} />
      <Band y={96} color="#B4C3EE" />
      <StrokePath
        d={tilePath('h.1m13 13h.1', -345, 105, 26)}
        color={ILLUSTRATION_COLORS.white}
        opacity={0.6}
        width={8}
      />
      <Band y={128} color="#7DD484" />
      <Path d={tilePath('h50l-24 72h-50z', -330, 128, 100)} fill="#6CC877" />
      <StrokePath
        d="M-700 141h1400M-150 141l-40 48h380l-40-48"
        color={ILLUSTRATION_COLORS.white}
        width={4.5}
      />
      <StrokePath d="M-230 141V96M215 141V96" color={ILLUSTRATION_COLORS.white} />
      <RoundedPath
        d="M-228 96l24 9-24 9zM217 96l24 9-24 9z"
        color={ILLUSTRATION_COLORS.red}
        width={3}
      />
    </>
  ),
  stage: (
    <>
      <Band color="#54409E" />
      <Band y={150} color="#DDA468" />
      <Path d="M-22 0h44l88 172h-220z" fill={ILLUSTRATION_COLORS.goldLight} fillOpacity={0.3} />
      <Ellipse cy={173} rx={110} ry={17} fill="#FFE2A0" />
      <Mirrored axisX={0}>
        <Path d="M78 0H700v164H118q0-36 12-58Q86 70 78 0z" fill="#E2456A" />
        <StrokePath d={repeatPath('q8 80 0 150', 150, 8, 40, 14)} color="#C22F56" width={7} />
        <StrokePath d="M128 106h22" color={ILLUSTRATION_COLORS.gold} width={7} />
      </Mirrored>
      <Path d={tilePath('v12q35 28 70 0V0z', -350, 0, 70)} fill="#C22F56" />
    </>
  ),
  workshop: (
    <>
      <Band color="#DFE7F5" />
      <Rect x={-240} y={14} width={480} height={108} rx={10} fill="#F3DCB6" />
      <StrokePath d={repeatPath('h.1m0 26h.1m0 26h.1m0 26h.1', -221, 29, 26, 18)} color="#DDBD8A" />
      <Repeated startX={-108} stepX={300} count={2}>
        <StrokePath d="M0 40v48" color="#B9733C" width={8} />
        <RoundedPath d="M-14 30h22l8 12h-30z" color="#7C88A6" />
      </Repeated>
      <StrokePath d="M112 90V48m-9-18v8a9 9 0 0 0 18 0v-8" color="#7C88A6" width={7} />
      <StrokePath d="M80 50v32" color="#7C88A6" />
      <StrokePath d="M80 32v18" color={ILLUSTRATION_COLORS.red} width={11} />
      <RoundedPath d="M-204 48h26l-10 54h-16z" color="#A5B1C9" />
      <StrokePath d="M-204 32h26v15h-26z" color={ILLUSTRATION_COLORS.orange} width={7} />
      <Band y={148} color="#D9A06B" />
      <Band y={187} color="#B9733C" />
    </>
  ),
};
