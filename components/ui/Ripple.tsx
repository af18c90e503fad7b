import type { ReactElement, ReactNode } from 'react';
import type { AccessibilityProps, StyleProp, ViewStyle } from 'react-native';
import { TouchableRipple } from 'react-native-paper';
import { useTheme } from '../../hooks/useTheme';

export interface PressProps extends AccessibilityProps {
  onPress?(): void;
  onLongPress?(): void;
  disabled?: boolean;
  testID?: string;
  style?: StyleProp<ViewStyle>;
}

/** A pressable surface whose ripple, and content, are clipped to its corners. */
export function Ripple({
  children,
  onPress,
  ...props
}: PressProps & { children: ReactNode }): ReactElement {
  const { colors } = useTheme();
  return (
    <TouchableRipple
      role="button"
      borderless
      rippleColor={colors.ripple}
      // Without it, Paper parses `rippleColor` at every render.
      underlayColor={colors.ripple}
      onPress={() => onPress?.()}
      {...props}
    >
      <>{children}</>
    </TouchableRipple>
  );
}
