import { useIsFocused } from '@react-navigation/native';
import { useState, type ReactElement, type ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useActiveColorScheme } from '../../hooks/useTheme';
import SnackbarHost from '../layout/SnackbarHost';
import ThemeScope from '../layout/ThemeScope';
import DiscardChangesPrompt, { DISCARD_TITLE } from './DiscardChangesPrompt';
import SheetPanel from './SheetPanel';

interface SheetProps {
  title: string;
  onClose: () => void;
  /** Asks for confirmation before `onClose` is called. */
  hasUnsavedChanges?: boolean;
  children: ReactNode;
}

// Leaves room for a snackbar above the tallest sheet.
const MIN_SCRIM_HEIGHT = 72;

/** A modal bottom sheet, open while mounted. Mount at most one: iOS presents one modal at a time. */
export default function Sheet({
  title,
  onClose,
  hasUnsavedChanges = false,
  children,
}: SheetProps): ReactElement {
  // A modal would cover a screen that is pushed from the sheet, such as the Paywall.
  const isScreenFocused = useIsFocused();
  const colorScheme = useActiveColorScheme();
  const { top: topInset } = useSafeAreaInsets();
  const [isConfirmingDiscard, setIsConfirmingDiscard] = useState(false);

  function requestClose(): void {
    if (hasUnsavedChanges) {
      setIsConfirmingDiscard(!isConfirmingDiscard);
    } else {
      onClose();
    }
  }

  return (
    <Modal
      visible={isScreenFocused}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      aria-label={title}
      onRequestClose={requestClose}
    >
      <ThemeScope colorScheme={colorScheme}>
        <View className="flex-1 bg-black/40">
          <KeyboardAvoidingView behavior="padding" className="flex-1">
            <View
              className="grow"
              style={{ minHeight: topInset + MIN_SCRIM_HEIGHT }}
            >
              <Pressable
                aria-hidden
                tabIndex={-1}
                onPress={requestClose}
                className="flex-1"
              />
              <SnackbarHost />
            </View>
            <SheetPanel
              title={isConfirmingDiscard ? DISCARD_TITLE : title}
              onClose={requestClose}
            >
              {/* Hidden instead of unmounted, so that the children keep their state. */}
              <View className={isConfirmingDiscard ? 'hidden' : 'gap-4'}>
                {children}
              </View>
              {isConfirmingDiscard && (
                <DiscardChangesPrompt
                  onDiscard={onClose}
                  onCancel={() => setIsConfirmingDiscard(false)}
                />
              )}
            </SheetPanel>
          </KeyboardAvoidingView>
        </View>
      </ThemeScope>
    </Modal>
  );
}
