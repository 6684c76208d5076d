import { Circle, Ellipse, Path } from 'react-native-svg';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import {
  Band,
  DaySky,
  Hills,
  PineTree,
  RoundTree,
  StarField,
  tilePath,
} from '@/components/illustrations/backdrops/scenery';
import {
  Flower,
  Mirrored,
  Repeated,
  repeatPath,
  RoundedPath,
  Star,
  StrokePath,
} from '@/components/illustrations/svg-shapes';

export const NATURE_BACKDROPS = {
  meadow: (
    <>
      <DaySky />
      <Hills y={124} amplitude={36} color="#BDEBB0" />
      <RoundTree x={-200} y={134} color="#5CC27F" />
      <RoundTree x={-440} y={134} scale={0.9} color="#5CC27F" />
      <RoundTree x={480} y={132} color="#5CC27F" />
      <RoundTree x={270} y={126} scale={0.8} color="#5CC27F" />
      <Hills y={150} amplitude={-20} color="#8FDC9B" />
      <Repeated startX={-570} stepX={228} count={6}>
        <StrokePath d="M0 196v-16M62 194l-3-8m8 8l3-9" color={ILLUSTRATION_COLORS.leaf} width={3} />
        <Flower x={0} y={178} radius={10} color={ILLUSTRATION_COLORS.white} />
        <Flower x={-26} y={189} radius={7} color={ILLUSTRATION_COLORS.pink} />
      </Repeated>
    </>
  ),
  pond: (
    <>
      <DaySky />
      <Hills y={112} amplitude={-20} color="#A5E2A4" />
      <RoundTree x={-450} y={160} scale={1.2} color="#5CC27F" />
      <RoundTree x={420} y={150} scale={1.1} color="#5CC27F" />
      <RoundTree x={-290} y={126} color="#5CC27F" />
      <Ellipse cy={186} rx={300} ry={60} fill="#7CC8F5" />
      <StrokePath
        d={repeatPath('h26m30 34h18', -210, 154, 104, 4)}
        color={ILLUSTRATION_COLORS.white}
        opacity={0.55}
        width={3}
      />
      <Mirrored axisX={0}>
        <StrokePath
          d="M118 138q2-30-4-52M126 138q0-22 6-38M110 138q-2-14-10-22"
          color={ILLUSTRATION_COLORS.leaf}
          width={3.5}
        />
        <StrokePath d="M115 92l-3-16M131 104l4-13" color="#9A5B2D" width={8} />
        <Path d="M196 176l22-6a26 10 0 1 0 3 9z" fill="#4DBE7B" />
        <Flower x={188} y={170} radius={9} color="#FFC2D4" />
      </Mirrored>
    </>
  ),
  forest: (
    <>
      <Band color="#DDF5DA" />
      <Path d={tilePath('l38-118 38 118z', -380, 160, 62)} fill="#B5E5BC" />
      <Hills y={152} amplitude={14} color="#7CCF92" />
      <Mirrored axisX={0}>
        <PineTree x={430} y={170} scale={1.6} color="#2F9E68" />
        <PineTree x={190} y={166} scale={1.35} color="#52B97D" />
        <PineTree x={122} y={160} scale={1.75} color="#2F9E68" />
        <RoundTree x={280} y={172} scale={1.8} color={ILLUSTRATION_COLORS.leaf} />
        <StrokePath d="M226 190v-8" color="#FFF4E4" width={7} />
        <Path d="M214 183a12 11 0 0 1 24 0z" fill={ILLUSTRATION_COLORS.red} />
      </Mirrored>
    </>
  ),
  beach: (
    <>
      <DaySky />
      <Band y={98} color="#56C2EE" />
      <StrokePath
        d={tilePath('q7 6 14 0q7 6 14 0', -330, 112, 84)}
        color={ILLUSTRATION_COLORS.white}
        opacity={0.7}
        width={3}
      />
      <Hills y={138} amplitude={16} color={ILLUSTRATION_COLORS.white} />
      <Hills y={146} amplitude={18} color="#FBDD9D" />
      <StrokePath d="M-186 166q-2-52 20-90" color="#B9733C" width={10} />
      <Path
        d="M-166 74q-30-22-56 8q30-6 56-8q-14-34-44-30q22 14 44 30q10-36 42-30q-22 12-42 30q38-14 54 20q-28-14-54-20z"
        fill={ILLUSTRATION_COLORS.leaf}
        stroke={ILLUSTRATION_COLORS.leaf}
        strokeWidth={6}
        strokeLinejoin="round"
      />
      <StrokePath d="M214 182l8-56" color={ILLUSTRATION_COLORS.white} />
      <Path d="M178 126a45 38 8 0 1 88 12z" fill={ILLUSTRATION_COLORS.red} />
      <Star x={-114} y={184} radius={9} color={ILLUSTRATION_COLORS.orange} />
    </>
  ),
  underwater: (
    <>
      <Band color="#8ADCF2" />
      <Hills y={70} amplitude={20} color="#72CFEE" />
      <Path
        d={tilePath('h34l-30 170h-70z', -270, 0, 150)}
        fill={ILLUSTRATION_COLORS.white}
        fillOpacity={0.16}
      />
      <Hills y={174} amplitude={-14} color="#F5DFAE" />
      <Repeated startX={-591} stepX={236} count={6}>
        <StrokePath d="M0 186q-14-20 0-40t0-44M16 188q12-16 2-30t4-28" color="#22A783" width={8} />
        <StrokePath d="M10 56h.1" color={ILLUSTRATION_COLORS.white} opacity={0.55} width={17} />
        <StrokePath
          d="M-6 34h.1M12 18h.1"
          color={ILLUSTRATION_COLORS.white}
          opacity={0.55}
          width={10}
        />
      </Repeated>
      <Mirrored axisX={0}>
        <StrokePath
          d="M220 186v-46m0 32q-20-2-20-22m20 12q18-2 18-18"
          color={ILLUSTRATION_COLORS.pink}
          width={10}
        />
      </Mirrored>
    </>
  ),
  mountain: (
    <>
      <DaySky sunX={38} />
      <Path d={tilePath('l100-96 100 96z', -420, 160, 160)} fill="#B9C6EE" />
      <Repeated startX={-630} stepX={180} count={8}>
        <RoundedPath d="M0 36l92 128H-92z" color="#8E9FDB" />
        <RoundedPath d="M0 36l27 38-15-5-11 11-12-11-16 5z" color={ILLUSTRATION_COLORS.white} />
      </Repeated>
      <Hills y={158} amplitude={14} color="#97DBA4" />
      <Mirrored axisX={0}>
        <PineTree x={170} y={182} scale={0.75} color="#2F9E68" />
        <PineTree x={212} y={176} scale={0.55} color="#2F9E68" />
      </Mirrored>
    </>
  ),
  snow: (
    <>
      <Band color="#B9D6F7" />
      <Hills y={130} amplitude={-34} color="#DDEBFC" />
      <Mirrored axisX={0}>
        <PineTree x={116} y={156} scale={1.15} color="#4C9C94" />
        <RoundedPath
          d="M116 64l17 26-10-3-7 5-7-5-10 3z"
          color={ILLUSTRATION_COLORS.white}
          width={6}
        />
        <PineTree x={440} y={164} scale={1.1} color="#4C9C94" />
        <PineTree x={240} y={160} scale={0.9} color="#79B8B6" />
      </Mirrored>
      <Hills y={158} amplitude={14} color="#F3F8FF" />
      <StrokePath
        d={tilePath('h.1m30 30h.1m-22 38h.1m44-56h.1', -340, 16, 76)}
        color={ILLUSTRATION_COLORS.white}
        width={6}
      />
    </>
  ),
  desert: (
    <>
      <Band color="#FFE6BF" />
      <Circle cx={84} cy={50} r={28} fill="#FFB85C" />
      <RoundedPath
        d="M-190 150l22-74h54l8 32h26l16 42zM190 150l20-58h60l24 58z"
        color="#EBA173"
        width={8}
      />
      <Hills y={140} amplitude={-24} color="#F8CF87" />
      <Hills y={166} amplitude={20} color="#F0B968" />
      <StrokePath
        d={tilePath('v-66m0 42q-17 0-17-24m17 12q16 0 16-20', -240, 158, 350)}
        color="#4FAE72"
        width={11}
      />
    </>
  ),
  night: (
    <>
      <Band color="#3A3F8F" />
      <StarField />
      <Path d="M92 16a25 25 0 1 0 27 34a22 22 0 0 1-27-34z" fill={ILLUSTRATION_COLORS.goldLight} />
      <Hills y={134} amplitude={30} color="#4E57AC" />
      <Mirrored axisX={0}>
        <PineTree x={128} y={158} color="#2C3277" />
        <PineTree x={440} y={162} color="#2C3277" />
        <PineTree x={250} y={162} scale={1.2} color="#2C3277" />
      </Mirrored>
      <Hills y={158} amplitude={-14} color="#6878C8" />
    </>
  ),
  space: (
    <>
      <Band color="#332B7D" />
      <Hills y={84} amplitude={60} color="#3F3596" />
      <StarField />
      <Circle cx={94} cy={44} r={19} fill="#FF9F7A" />
      <StrokePath d="M74 44q-26 16 22 7t17-15" color={ILLUSTRATION_COLORS.goldLight} />
      <Circle cx={-210} cy={70} r={28} fill={ILLUSTRATION_COLORS.sky} />
      <StrokePath d="M-222 58l12 2-4 12M-198 80l4-6" color={ILLUSTRATION_COLORS.mint} width={11} />
      <Ellipse cy={232} rx={800} ry={76} fill="#8478E0" />
      <Repeated startX={-250} stepX={150} count={4}>
        <Ellipse cy={189} rx={19} ry={5} fill="#6A5DCB" />
      </Repeated>
    </>
  ),
};
