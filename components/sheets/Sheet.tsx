import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState, type ReactElement } from 'react';
import { Keyboard, Modal, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useActiveColorScheme } from '../../hooks/useTheme';
import { IsAutoFocusDeferredContext } from '../forms/Input';
import KeyboardAvoidingContainer from '../layout/KeyboardAvoidingContainer';
import SnackbarHost from '../layout/SnackbarHost';
import ThemeScope from '../layout/ThemeScope';
import Pressable from '../ui/Pressable';
import ConfirmButtons from './ConfirmButtons';
import { DISCARD_PROMPT } from './discardPrompt';
import SheetPanel, { type SheetPanelProps } from './SheetPanel';

interface SheetProps extends SheetPanelProps {
  /** Asks for confirmation before `onClose` is called. */
  hasUnsavedChanges?: boolean;
}

const MIN_SCRIM_HEIGHT = 24;

/** A modal bottom sheet, open while mounted. Mount at most one: iOS presents one modal at a time. */
export default function Sheet({
  hasUnsavedChanges = false,
  isDismissible = true,
  onClose,
  ...panelProps
}: SheetProps): ReactElement {
  // A modal would cover a screen that is pushed from the sheet, such as the Paywall.
  const isScreenFocused = useIsFocused();
  const colorScheme = useActiveColorScheme();
  const insets = useSafeAreaInsets();
  const bottomInset = useBottomInset();
  const [isShown, setIsShown] = useState(false);
  const [isConfirmingDiscard, setIsConfirmingDiscard] = useState(false);
  useAnnouncement(isConfirmingDiscard ? DISCARD_PROMPT.title : undefined);

  useEffect(() => {
    if (!isScreenFocused) {
      setIsShown(false);
    }
  }, [isScreenFocused]);

  function requestClose(): void {
    if (!isDismissible) {
      return;
    }
    if (hasUnsavedChanges) {
      Keyboard.dismiss();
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
      aria-label={panelProps.title}
      onShow={() => setIsShown(true)}
      onRequestClose={requestClose}
    >
      <ThemeScope colorScheme={colorScheme}>
        <View
          // A flattened view is not the native ancestor of its children, so VoiceOver's escape gesture would not reach it.
          collapsable={false}
          onAccessibilityEscape={requestClose}
          className="flex-1 bg-black/40"
          style={{ paddingLeft: insets.left, paddingRight: insets.right }}
        >
          <KeyboardAvoidingContainer bottomInset={bottomInset}>
            <Pressable
              aria-hidden
              // The label changes with the meaning, so that a double tap does not cancel the prompt.
              aria-label={
                isConfirmingDiscard ? DISCARD_PROMPT.cancelLabel : 'Close sheet'
              }
              tabIndex={-1}
              onPress={requestClose}
              className="grow"
              style={{ height: insets.top + MIN_SCRIM_HEIGHT }}
            />
            {/* An earlier Undo would shorten the panel, which would move when the Undo times out. */}
            <SnackbarHost isEarlierUndoHidden />
            {/* Android attaches the content while its dialog is not focusable, so the keyboard would not open. */}
            <IsAutoFocusDeferredContext
              value={Platform.OS === 'android' && !isShown}
            >
              <SheetPanel
                {...panelProps}
                isHidden={isConfirmingDiscard}
                isDismissible={isDismissible}
                onClose={requestClose}
              />
            </IsAutoFocusDeferredContext>
            {isConfirmingDiscard && (
              <SheetPanel
                {...DISCARD_PROMPT}
                footer={
                  <ConfirmButtons
                    {...DISCARD_PROMPT}
                    onConfirm={onClose}
                    onCancel={requestClose}
                  />
                }
                onClose={requestClose}
              />
            )}
          </KeyboardAvoidingContainer>
        </View>
      </ThemeScope>
    </Modal>
  );
}
