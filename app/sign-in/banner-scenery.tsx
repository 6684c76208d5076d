import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Circle, Ellipse } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { Cloud, Sparkle } from '@/components/illustrations/svg-shapes';
import { useAppTheme } from '@/hooks/use-app-theme';

const SCENERY_COLORS = {
  light: { cloud: '#FFFFFF', sun: '#FFD76A', farHill: '#C9F0CF', nearHill: '#A3E4B8' },
  dark: { cloud: '#38346B', sun: '#FFF1C2', farHill: '#1D4636', nearHill: '#245842' },
};

export function Hills({ height }: { height: number }): ReactElement {
  const colors = SCENERY_COLORS[useAppTheme().colorScheme];

  return (
    // A viewBox, because react-native-svg does not resolve percentages again after a resize.
    <DecorativeSvg
      viewBox="0 0 100 100"
      preserveAspectRatio="none"
      style={{ position: 'absolute', left: 0, right: 0, bottom: 0, height }}
    >
      <Ellipse cx={12} cy={100} rx={62} ry={100} fill={colors.farHill} />
      <Ellipse cx={72} cy={100} rx={82} ry={73} fill={colors.nearHill} />
    </DecorativeSvg>
  );
}

export function Sky(): ReactElement {
  const colors = SCENERY_COLORS[useAppTheme().colorScheme];

  return (
    <DecorativeSvg
      viewBox="0 0 360 80"
      preserveAspectRatio="xMidYMin meet"
      style={StyleSheet.absoluteFill}
    >
      <Circle cx={320} cy={38} r={28} fill={colors.cloud} fillOpacity={0.5} />
      <Circle cx={320} cy={38} r={19} fill={colors.sun} />
      <Cloud x={46} y={54} radius={30} color={colors.cloud} />
      <Sparkle x={84} y={20} radius={7} color={colors.sun} />
      <Sparkle x={22} y={72} radius={5} color={colors.sun} />
    </DecorativeSvg>
  );
}
