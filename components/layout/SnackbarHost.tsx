import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useContext, useId, type ReactElement } from 'react';
import { View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { selectUndoableChange } from '../../store/undo/undoSlice';
import { describeNotice } from './describeNotice';
import { describeSnackbar } from './describeSnackbar';
import { SnackbarHostContext } from './SnackbarHostProvider';
import SnackbarView from './SnackbarView';

interface SnackbarHostProps {
  /** Additional space below a visible snackbar. */
  bottomOffset?: number;
}

/**
 * Shows the current snackbar while its screen or sheet is the topmost one.
 * It takes space in the layout instead of overlaying it, so that it never covers a button.
 */
export default function SnackbarHost({
  bottomOffset = 0,
}: SnackbarHostProps): ReactElement | null {
  const hostId = useId();
  const snackbar = useAppSelector(selectSnackbar);
  const undoableChange = useAppSelector(selectUndoableChange);
  const { activeHostId, registerHost } = useContext(SnackbarHostContext) ?? {};

  useFocusEffect(
    useCallback(() => registerHost?.(hostId), [registerHost, hostId]),
  );

  if ((!snackbar && !undoableChange) || activeHostId !== hostId) {
    return null;
  }
  return (
    <View
      className="w-full max-w-content gap-2 self-center px-5 py-2"
      style={{ marginBottom: bottomOffset }}
    >
      {snackbar && <SnackbarView {...describeSnackbar(snackbar)} />}
      {undoableChange && (
        <SnackbarView
          {...describeNotice(undoableChange.notice)}
          undoableChange={undoableChange}
        />
      )}
    </View>
  );
}
