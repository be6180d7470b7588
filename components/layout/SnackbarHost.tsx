import { useFocusEffect } from '@react-navigation/native';
import {
  useCallback,
  useContext,
  useId,
  useState,
  type ReactElement,
} from 'react';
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
  /** Hides an Undo that was offered before the host mounted. */
  isEarlierUndoHidden?: boolean;
}

/**
 * Shows the current snackbar while its screen or sheet is the topmost one.
 * It takes space in the layout instead of overlaying it, so that it never covers a button.
 */
export default function SnackbarHost({
  bottomOffset = 0,
  isEarlierUndoHidden = false,
}: SnackbarHostProps): ReactElement | null {
  const hostId = useId();
  const snackbar = useAppSelector(selectSnackbar);
  const lastChange = useAppSelector(selectUndoableChange);
  const [hiddenChange] = useState(isEarlierUndoHidden ? lastChange : null);
  const undoableChange = lastChange === hiddenChange ? null : lastChange;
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
