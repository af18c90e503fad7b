import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { type ColorName, LOCK_COLORS } from '../../theme/colors';
import type { IconName } from '../../types/icon';
import { Icon } from '../ui/Icon';

const RING = { cx: 50, cy: 50, r: 45, strokeWidth: 9, fill: 'none' };
const CIRCUMFERENCE = 2 * Math.PI * RING.r;

interface IconRingProps {
  icon: IconName;
  color: ColorName;
  /** From 0 to 1. */
  fraction: number;
  diameterDp: number;
}

export const IconRing = memo(function IconRingView({
  icon,
  color,
  fraction,
  diameterDp,
}: IconRingProps): ReactElement {
  const size = { width: diameterDp, height: diameterDp };
  return (
    <View style={[styles.ring, size]}>
      <Svg {...size} viewBox="0 0 100 100" style={StyleSheet.absoluteFill}>
        <Circle {...RING} stroke={LOCK_COLORS.control} />
        {fraction > 0 && (
          <Circle
            {...RING}
            stroke={LOCK_COLORS[color]}
            strokeLinecap="round"
            strokeDasharray={[fraction * CIRCUMFERENCE, CIRCUMFERENCE]}
            transform="rotate(-90 50 50)"
          />
        )}
      </Svg>
      <Icon name={icon} size={Math.round(diameterDp * 0.36)} color={color} />
    </View>
  );
});

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center' },
});
