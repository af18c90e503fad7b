import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTheme } from '../../hooks/useTheme';
import { RADII } from '../../theme/metrics';
import { type Tone, TONE_COLORS } from '../../theme/tones';
import { MAX_PINNED_FONT_SCALE } from '../../theme/typography';
import type { IconName } from '../../types/icon';
import { AppText } from './AppText';
import { Icon } from './Icon';

interface TagProps {
  label: string;
  icon?: IconName;
  tone?: Tone;
}

/** A read-only status pill. */
export const Tag = memo(function TagView({
  label,
  icon,
  tone = 'accent',
}: TagProps): ReactElement {
  const { colors } = useTheme();
  const { fill, content } = TONE_COLORS[tone];
  const color = tone === 'neutral' ? 'text' : content;
  return (
    <View style={[styles.tag, { backgroundColor: colors[fill] }]}>
      {icon && <Icon name={icon} size={11} color={color} />}
      <AppText
        variant="caption"
        weight="medium"
        color={color}
        maxFontSizeMultiplier={MAX_PINNED_FONT_SCALE}
        style={styles.label}
      >
        {label}
      </AppText>
    </View>
  );
});

const styles = StyleSheet.create({
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: 12,
    paddingVertical: 4,
    borderRadius: RADII.pill,
  },
  label: { flexShrink: 1 },
});
