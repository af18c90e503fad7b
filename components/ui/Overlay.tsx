import {
  createContext,
  type Dispatch,
  type ReactElement,
  type ReactNode,
  type SetStateAction,
  startTransition,
  useEffect,
  useId,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { Portal } from 'react-native-paper';
import { useBackHandler } from '../../hooks/useBackHandler';
import { useRequiredContext } from '../../hooks/useRequiredContext';
import { useServices } from '../../hooks/useServices';
import { OFFSCREEN_TOP_DP } from '../../theme/metrics';

type OverlayStack = [string[], Dispatch<SetStateAction<string[]>>];

const OverlayStackContext = createContext<OverlayStack | null>(null);

/** Draws overlays above `children`, and hides from TalkBack whatever they cover. */
export function OverlayHost({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const overlayStack = useState<string[]>([]);
  const [overlayIds] = overlayStack;
  return (
    <OverlayStackContext value={overlayStack}>
      <Portal.Host>
        <View
          aria-hidden={overlayIds.length > 0}
          collapsable={false}
          style={styles.fill}
        >
          {children}
        </View>
      </Portal.Host>
    </OverlayStackContext>
  );
}

interface OverlayProps {
  /** False once the overlay starts to close: it then takes no touch, TalkBack focus or Back press. */
  isActive?: boolean;
  /** Defined only for an overlay that stays mounted, and true while that is fully closed. */
  isOffscreen?: boolean;
  onClose(): void;
  children: ReactNode;
}

/**
 * A modal layer inside the React tree; a native `Modal` could open above the
 * wrong Activity. `children` mount in the nearest `OverlayHost`, so they see its
 * contexts only, and a text field must keep its state among them.
 */
export function Overlay({
  isActive = true,
  isOffscreen,
  onClose,
  children,
}: OverlayProps): ReactElement {
  const { toaster } = useServices();
  const overlayId = useId();
  const [overlayIds, setOverlayIds] = useRequiredContext(
    OverlayStackContext,
    'OverlayHost',
  );
  const isCovered = overlayIds.slice(0, -1).includes(overlayId);
  useBackHandler(onClose, isActive);

  useEffect(() => {
    if (!isActive) {
      return undefined;
    }
    toaster.hideToast();
    // Hiding the covered views from TalkBack need not delay the overlay's first frame.
    startTransition(() => setOverlayIds(ids => [...ids, overlayId]));
    return () =>
      startTransition(() =>
        setOverlayIds(ids => ids.filter(id => id !== overlayId)),
      );
  }, [isActive, overlayId, setOverlayIds, toaster]);

  return (
    <Portal>
      {/* Android detaches an offscreen overlay, so a keyboard cannot focus it. */}
      <View
        removeClippedSubviews={isOffscreen !== undefined}
        collapsable={false}
        style={styles.frame}
      >
        <View
          role="dialog"
          aria-hidden={!isActive || isCovered}
          collapsable={false}
          style={[
            styles.fill,
            !isActive && (isOffscreen ? styles.offscreen : styles.inactive),
          ]}
        >
          {children}
        </View>
      </View>
    </Portal>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  frame: { flex: 1, pointerEvents: 'box-none' },
  offscreen: { top: OFFSCREEN_TOP_DP },
  inactive: { pointerEvents: 'none' },
});
