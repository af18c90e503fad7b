import {
  type ReactElement,
  type ReactNode,
  useEffect,
  useMemo,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { OFFSCREEN_TOP_DP, TIMING } from '../../theme/metrics';

interface FadeLayerProps {
  isShown: boolean;
  /** While false, a change of `isShown` takes effect immediately. */
  isAnimated: boolean;
  children: ReactNode;
}

/**
 * Mounts `children` when first shown. Hidden, they stay mounted and laid out off
 * screen, because creating and measuring them would delay a wake.
 */
export function FadeLayer({
  isShown,
  isAnimated,
  children,
}: FadeLayerProps): ReactElement | null {
  const [isMounted, setIsMounted] = useState(isShown);
  // Stays true after `isShown` ends, until the layer has faded out.
  const [canFade, setCanFade] = useState(false);
  // Any layer can be shown at the next wake, so all are opaque until then.
  const targetOpacity = isShown || !isAnimated ? 1 : 0;
  const opacity = useSharedValue(targetOpacity);
  const fadeStyle = useAnimatedStyle(() => ({ opacity: opacity.value }));
  const content = useMemo(
    () => (
      <Animated.View style={[styles.layer, fadeStyle]}>
        {children}
      </Animated.View>
    ),
    [children, fadeStyle],
  );

  useEffect(() => {
    opacity.value = canFade
      ? withTiming(targetOpacity, TIMING, isFinished => {
          if (isFinished && targetOpacity === 0) {
            scheduleOnRN(setCanFade, false);
          }
        })
      : targetOpacity;
  }, [canFade, opacity, targetOpacity]);

  const nextCanFade = isAnimated && (isShown || canFade);
  if (canFade !== nextCanFade) {
    setCanFade(nextCanFade);
  }
  if (isShown && !isMounted) {
    setIsMounted(true);
  }
  if (!isMounted) {
    return null;
  }
  return (
    <View
      aria-hidden={!isShown}
      collapsable={false}
      style={[
        styles.layer,
        !isShown && (canFade ? styles.exiting : styles.hidden),
      ]}
    >
      {content}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', top: 0, width: '100%', height: '100%' },
  exiting: { pointerEvents: 'none' },
  hidden: { top: OFFSCREEN_TOP_DP },
});
