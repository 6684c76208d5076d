import { memo, type ReactElement } from 'react';
import { Path, Rect } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { PineTree, RoundTree } from '@/components/illustrations/backdrops/scenery';
import { Flower, Repeated, Sparkle, StrokePath } from '@/components/illustrations/svg-shapes';

const DAY_COLORS = { farHill: '#DDF5D5', nearHill: '#B4EAC3', tree: '#5CC27F', pine: '#2F9E68' };
const NIGHT_COLORS = { farHill: '#182F35', nearHill: '#1F4644', tree: '#2F7D62', pine: '#256355' };

interface LandscapeFooterProps {
  isDark: boolean;
  height: number;
}

export const LandscapeFooter = memo(function LandscapeFooter({
  isDark,
  height,
}: LandscapeFooterProps): ReactElement {
  const colors = isDark ? NIGHT_COLORS : DAY_COLORS;
  return (
    <DecorativeSvg
      viewBox="-900 0 1800 170"
      preserveAspectRatio="xMidYMax slice"
      style={{ width: '100%', height }}
    >
      <Path
        d="M-1200 78q120-52 240 0t240 0t240 0t240 0t240 0t240 0t240 0t240 0t240 0V170H-1200z"
        fill={colors.farHill}
      />
      <Repeated startX={-960} stepX={480} count={5}>
        <RoundTree x={-122} y={94} scale={1.15} color={colors.tree} />
        <PineTree x={-172} y={104} scale={0.7} color={colors.pine} />
        <PineTree x={160} y={116} scale={0.85} color={colors.pine} />
      </Repeated>
      <Path d="M-1000 122q200-40 400 0t400 0t400 0t400 0t400 0V170H-1000z" fill={colors.nearHill} />
      <Rect x={58} y={108} width={62} height={14} rx={4} fill={ILLUSTRATION_COLORS.indigo} />
      <Rect x={65} y={95} width={54} height={13} rx={4} fill={ILLUSTRATION_COLORS.red} />
      <Rect x={61} y={83} width={50} height={12} rx={4} fill={ILLUSTRATION_COLORS.gold} />
      <StrokePath d="M70 115h46M69 101.5h38M72 89h35" color="#FFF8EA" width={5} />
      <StrokePath d="M-102 132v-10" color="#FFF4E4" width={8} />
      <Path d="M-116 123a14 14 0 0 1 28 0z" fill={ILLUSTRATION_COLORS.red} />
      <StrokePath
        d="M-108 118h.1M-99 114h.1M-95 119h.1"
        color={ILLUSTRATION_COLORS.white}
        width={3.5}
      />
      <Repeated startX={-750} stepX={300} count={6}>
        <Flower x={0} y={146} radius={8} color={ILLUSTRATION_COLORS.pink} />
        <Flower x={160} y={140} radius={7} color={ILLUSTRATION_COLORS.white} />
        {isDark && <Sparkle x={130} y={40} radius={7} color={ILLUSTRATION_COLORS.goldLight} />}
      </Repeated>
    </DecorativeSvg>
  );
});
