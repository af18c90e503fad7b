import { memo, type ReactElement } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import type { ColorName } from '../../theme/colors';
import {
  FONT_FAMILIES,
  type FontWeightName,
  MAX_FONT_SCALES,
  TEXT_VARIANTS,
  type TextVariant,
} from '../../theme/typography';

interface AppTextProps extends TextProps {
  variant?: TextVariant;
  weight?: FontWeightName;
  color?: ColorName;
  isCentered?: boolean;
}

export const AppText = memo(function AppTextView({
  variant = 'body',
  weight,
  color = 'text',
  isCentered,
  style,
  'aria-live': liveMode,
  ...textProps
}: AppTextProps): ReactElement {
  const { colors } = useTheme();
  return (
    <Text
      // Unlike View, Text does not map `aria-live` to its native prop.
      accessibilityLiveRegion={liveMode === 'off' ? 'none' : liveMode}
      maxFontSizeMultiplier={MAX_FONT_SCALES[variant]}
      {...textProps}
      style={[
        styles.text,
        styles[variant],
        { color: colors[color] },
        weight && { fontFamily: FONT_FAMILIES[weight] },
        isCentered && styles.centered,
        style,
      ]}
    />
  );
});

const styles = StyleSheet.create({
  ...TEXT_VARIANTS,
  text: { includeFontPadding: false },
  centered: { textAlign: 'center' },
});
