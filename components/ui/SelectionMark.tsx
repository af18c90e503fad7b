import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStyles } from '../../hooks/useTheme';
import { RADII } from '../../theme/metrics';
import type { Theme } from '../../theme/theme';
import { Icon } from './Icon';

interface SelectionMarkProps {
  shape?: 'radio' | 'checkbox';
  isSelected: boolean;
}

export const SelectionMark = memo(function SelectionMarkView({
  shape = 'radio',
  isSelected,
}: SelectionMarkProps): ReactElement {
  const styles = useStyles(createStyles);
  return (
    <View style={[styles.mark, styles[shape], isSelected && styles.selected]}>
      {isSelected && <Icon name="check" size={12} color="onAccent" />}
    </View>
  );
});

const createStyles = ({ colors }: Theme) =>
  StyleSheet.create({
    mark: {
      width: 24,
      height: 24,
      alignItems: 'center',
      justifyContent: 'center',
      borderWidth: 2,
      borderColor: colors.textSecondary,
    },
    radio: { borderRadius: RADII.pill },
    checkbox: { borderRadius: 8 },
    selected: { borderColor: colors.accent, backgroundColor: colors.accent },
  });
