export const RADII = {
  sheet: 28,
  section: 20,
  row: 16,
  icon: 14,
  picture: 10,
  pill: 999,
};

export const PAGE_MARGIN_DP = 16;
export const MAX_CONTENT_WIDTH_DP = 600;
export const TOUCH_TARGET_DP = 48;
export const DISABLED_OPACITY = 0.45;

/** The config for `withTiming`, which honors the system's reduced motion setting. */
export const TIMING = { duration: 200 };

/** Centers a page's content and limits its width on a tablet. */
export const CONTENT_COLUMN = {
  width: '100%',
  maxWidth: MAX_CONTENT_WIDTH_DP,
  alignSelf: 'center',
  paddingHorizontal: PAGE_MARGIN_DP,
} as const;

/** Returns a rounded square whose corners scale from `RADII.icon` at the touch target size. */
export function getTileShape(sizeDp: number): {
  width: number;
  height: number;
  borderRadius: number;
} {
  return {
    width: sizeDp,
    height: sizeDp,
    borderRadius: (RADII.icon * sizeDp) / TOUCH_TARGET_DP,
  };
}

/** Hides a view that must keep its layout. */
export const OFFSCREEN_TOP_DP = -10_000;
