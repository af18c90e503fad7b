import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { type ColorName, LOCK_COLORS } from '../../theme/colors';
import { RADII } from '../../theme/metrics';
import {
  MAX_CONTROL_FONT_SCALE,
  MAX_PINNED_FONT_SCALE,
} from '../../theme/typography';
import type { IconName } from '../../types/icon';
import { CARD_SURFACE } from '../lock/surfaces';
import { AppText } from '../ui/AppText';
import { Icon } from '../ui/Icon';

export interface PillProps {
  label?: string;
  icon?: IconName;
  color?: ColorName;
  /** `header` is for a row of pills directly on the wallpaper. */
  variant?: 'action' | 'header';
}

export const Pill = memo(function PillView({
  label,
  icon,
  color,
  variant = 'action',
}: PillProps): ReactElement {
  return (
    <View style={[styles[variant], styles.pill]}>
      {label !== undefined && (
        <AppText
          variant="secondary"
          weight="medium"
          color={color}
          numberOfLines={1}
          maxFontSizeMultiplier={
            variant === 'header'
              ? MAX_PINNED_FONT_SCALE
              : MAX_CONTROL_FONT_SCALE
          }
          style={styles.label}
        >
          {label}
        </AppText>
      )}
      {icon && <Icon name={icon} size={label ? 10 : 12} color={color} />}
    </View>
  );
});

const styles = StyleSheet.create({
  action: { paddingHorizontal: 14, backgroundColor: LOCK_COLORS.control },
  header: { ...CARD_SURFACE, paddingHorizontal: 13 },
  pill: {
    minHeight: 34,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
    borderRadius: RADII.pill,
  },
  label: { flexShrink: 1 },
});
