import type { Size } from '../../types/geometry';
import type { WidgetPlacement } from '../../types/widget';

/** A widget cannot grow with its text, so it shows fewer lines up to this scale. */
export const MAX_WIDGET_FONT_SCALE = 1.4;

/** `width` and `height` are divided by the font scale, so they compare with text sizes. */
interface WidgetSize extends Size {
  widthClass: 'narrow' | 'medium' | 'wide';
  heightClass: 'oneLine' | 'twoLines' | 'tall';
}

export interface WidgetSizeProps {
  size: WidgetSize;
}

export interface WidgetProps extends WidgetSizeProps {
  placement: WidgetPlacement;
}

/** Layouts follow dp and not cells: a row is 30 dp high on a short phone and 80 dp on a tall one. */
export function classifyWidgetSize(size: Size, fontScale: number): WidgetSize {
  const scale = Math.min(Math.max(fontScale, 1), MAX_WIDGET_FONT_SCALE);
  const width = Math.max(size.width / scale, 1);
  const height = Math.max(size.height / scale, 1);
  return {
    width,
    height,
    widthClass: width < 100 ? 'narrow' : width < 250 ? 'medium' : 'wide',
    heightClass: height < 44 ? 'oneLine' : height < 112 ? 'twoLines' : 'tall',
  };
}
