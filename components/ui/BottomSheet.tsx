import { type ReactElement, useCallback, useEffect, useState } from 'react';
import { Keyboard } from 'react-native';
import { Overlay } from './Overlay';
import { type SheetContentProps, SheetPanel } from './SheetPanel';

interface BottomSheetProps extends SheetContentProps {
  isVisible: boolean;
  /** Keeps the hidden sheet mounted, so opening it renders little. */
  staysMounted?: boolean;
}

export function BottomSheet(props: BottomSheetProps): ReactElement | null {
  const { isVisible, staysMounted, onClose } = props;
  // The last visible props stay on screen while the sheet slides out.
  const [shownProps, setShownProps] = useState<BottomSheetProps | null>(null);
  const handleHidden = useCallback(() => setShownProps(null), []);

  // The keyboard belongs to a field that the sheet covers, or to one that closes with it.
  useEffect(() => {
    if (!isVisible) {
      return undefined;
    }
    Keyboard.dismiss();
    return () => Keyboard.dismiss();
  }, [isVisible]);

  if (isVisible && shownProps !== props) {
    setShownProps(props);
  }
  if (shownProps === null && !staysMounted) {
    return null;
  }
  return (
    <Overlay
      isActive={isVisible}
      isOffscreen={staysMounted && shownProps === null}
      onClose={onClose}
    >
      <SheetPanel
        {...(shownProps ?? props)}
        isVisible={isVisible}
        onHidden={handleHidden}
      />
    </Overlay>
  );
}
