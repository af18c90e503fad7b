import { memo, type ReactElement, type ReactNode, useEffect } from 'react';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  Easing,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import {
  useSafeAreaFrame,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';
import { useKeyboardHeight } from '../../hooks/useKeyboardHeight';
import { useStyles } from '../../hooks/useTheme';
import {
  MAX_CONTENT_WIDTH_DP,
  PAGE_MARGIN_DP,
  RADII,
  TIMING,
} from '../../theme/metrics';
import type { Theme } from '../../theme/theme';
import { AppText } from './AppText';

const CLOSE_DISTANCE_DP = 80;
const CLOSE_VELOCITY_DP_PER_SEC = 800;
const TOP_GAP_DP = 24;
const SLIDE_TIMING = { ...TIMING, easing: Easing.out(Easing.cubic) };

export interface SheetContentProps {
  title: string;
  /** Shown at the end of the title row. */
  headerTrailing?: ReactNode;
  /** Pinned below the content. */
  footer?: ReactNode;
  /** False for content that scrolls by itself. */
  isScrollable?: boolean;
  onClose(): void;
  children?: ReactNode;
}

interface SheetPanelProps extends SheetContentProps {
  isVisible: boolean;
  onHidden(): void;
}

export function SheetPanel({
  isVisible,
  onHidden,
  ...contentProps
}: SheetPanelProps): ReactElement {
  const progress = useSharedValue(0);
  const dragOffsetDp = useSharedValue(0);

  useEffect(() => {
    dragOffsetDp.value = withTiming(0, SLIDE_TIMING);
    progress.value = withTiming(isVisible ? 1 : 0, SLIDE_TIMING, isFinished => {
      if (isFinished && !isVisible) {
        scheduleOnRN(onHidden);
      }
    });
  }, [dragOffsetDp, isVisible, onHidden, progress]);

  return (
    <SheetContent
      {...contentProps}
      progress={progress}
      dragOffsetDp={dragOffsetDp}
    />
  );
}

interface AnimatedContentProps extends SheetContentProps {
  /** From 0 (hidden) to 1 (open). */
  progress: SharedValue<number>;
  dragOffsetDp: SharedValue<number>;
}

const SheetContent = memo(function SheetContentView({
  title,
  headerTrailing,
  footer,
  isScrollable = true,
  progress,
  dragOffsetDp,
  onClose,
  children,
}: AnimatedContentProps): ReactElement {
  const styles = useStyles(createStyles);
  const insets = useSafeAreaInsets();
  const paddingBottom = insets.bottom + useKeyboardHeight();
  const heightDp = useSharedValue(useSafeAreaFrame().height);

  const dragGesture = Gesture.Pan()
    .activeOffsetY(8)
    .onUpdate(({ translationY }) => {
      dragOffsetDp.value = Math.max(0, translationY);
    })
    .onEnd(({ translationY, velocityY }) => {
      if (
        translationY > CLOSE_DISTANCE_DP ||
        velocityY > CLOSE_VELOCITY_DP_PER_SEC
      ) {
        scheduleOnRN(onClose);
      } else {
        dragOffsetDp.value = withTiming(0, SLIDE_TIMING);
      }
    });
  const scrimStyle = useAnimatedStyle(() => ({ opacity: progress.value }));
  const panelStyle = useAnimatedStyle(() => ({
    opacity: progress.value > 0 ? 1 : 0,
    transform: [
      {
        translateY: (1 - progress.value) * heightDp.value + dragOffsetDp.value,
      },
    ],
  }));

  return (
    <View style={[styles.container, { paddingTop: insets.top + TOP_GAP_DP }]}>
      <Animated.View style={[styles.scrim, scrimStyle]}>
        <Pressable
          role="button"
          aria-label="Close"
          onPress={() => onClose()}
          style={StyleSheet.absoluteFill}
        />
      </Animated.View>
      <Animated.View
        onLayout={event => heightDp.set(event.nativeEvent.layout.height)}
        style={[styles.panel, { paddingBottom }, panelStyle]}
      >
        <GestureDetector gesture={dragGesture}>
          <View collapsable={false}>
            <View style={styles.handle} />
            <View style={styles.titleRow}>
              <AppText
                role="heading"
                variant="header"
                numberOfLines={3}
                style={styles.title}
              >
                {title}
              </AppText>
              {headerTrailing}
            </View>
          </View>
        </GestureDetector>
        {isScrollable ? (
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[
              styles.content,
              footer ? styles.contentAboveFooter : null,
            ]}
          >
            {children}
          </ScrollView>
        ) : (
          children
        )}
        {footer ? (
          <View style={[styles.content, styles.footer]}>{footer}</View>
        ) : null}
      </Animated.View>
    </View>
  );
});

const createStyles = ({ colors }: Theme) =>
  StyleSheet.create({
    container: {
      flex: 1,
      alignItems: 'center',
      justifyContent: 'flex-end',
      overflow: 'hidden',
    },
    scrim: { position: 'absolute', inset: 0, backgroundColor: colors.scrim },
    panel: {
      flexShrink: 1,
      width: '100%',
      maxWidth: MAX_CONTENT_WIDTH_DP,
      borderTopLeftRadius: RADII.sheet,
      borderTopRightRadius: RADII.sheet,
      backgroundColor: colors.sheet,
      boxShadow: `0 0 0 1px ${colors.border}`,
    },
    handle: {
      width: 36,
      height: 4,
      marginTop: 12,
      alignSelf: 'center',
      borderRadius: RADII.pill,
      opacity: 0.5,
      backgroundColor: colors.textSecondary,
    },
    titleRow: {
      flexDirection: 'row',
      alignItems: 'center',
      gap: 12,
      paddingHorizontal: PAGE_MARGIN_DP,
      paddingVertical: 12,
    },
    title: { flex: 1, minWidth: 0 },
    content: { gap: 8, paddingHorizontal: PAGE_MARGIN_DP, paddingBottom: 16 },
    contentAboveFooter: { paddingBottom: 4 },
    footer: { paddingTop: 12, paddingBottom: 12 },
  });
