import { FontAwesome6 } from '@react-native-vector-icons/fontawesome6/static';
import { memo, type ReactElement } from 'react';
import { useTheme } from '../../hooks/useTheme';
import type { ColorName } from '../../theme/colors';
import type { IconName } from '../../types/icon';

interface IconProps {
  name: IconName;
  size?: number;
  color?: ColorName;
  /** A literal color, for an icon on a fill that does not follow the theme. */
  tintColor?: string;
}

/** Decorative: the enclosing control carries the accessibility label. */
export const Icon = memo(function IconView({
  name,
  size = 16,
  color = 'text',
  tintColor,
}: IconProps): ReactElement {
  const { colors } = useTheme();
  return (
    <FontAwesome6
      aria-hidden
      iconStyle="solid"
      name={name}
      size={size}
      color={tintColor ?? colors[color]}
    />
  );
});
