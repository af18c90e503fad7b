import { type ComponentProps, memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '../ui/AppText';
import { MAX_WIDGET_FONT_SCALE } from './widgetSize';

export const WidgetText = memo(function WidgetTextView({
  style,
  ...textProps
}: ComponentProps<typeof AppText>): ReactElement {
  return (
    <AppText
      numberOfLines={1}
      maxFontSizeMultiplier={MAX_WIDGET_FONT_SCALE}
      {...textProps}
      style={[styles.text, style]}
    />
  );
});

const styles = StyleSheet.create({
  text: { maxWidth: '100%' },
});
