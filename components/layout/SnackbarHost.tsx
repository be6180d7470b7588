import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useContext, useId, type ReactElement } from 'react';
import { View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { selectUndoableChange } from '../../store/undo/undoSlice';
import { describeNotice } from './describeNotice';
import { SnackbarHostContext } from './SnackbarHostProvider';
import SnackbarView from './SnackbarView';

interface SnackbarHostProps {
  /** The distance from the bottom of the parent view. */
  bottomOffset?: number;
}

/** Shows the current snackbar while its screen or sheet is the topmost one. */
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
      className="absolute mb-2 w-full max-w-content gap-2 self-center px-5"
      style={{ bottom: bottomOffset }}
    >
      {snackbar && (
        <SnackbarView
          {...('type' in snackbar ? describeNotice(snackbar) : snackbar)}
        />
      )}
      {undoableChange && (
        <SnackbarView
          {...describeNotice(undoableChange.notice)}
          undoableChange={undoableChange}
        />
      )}
    </View>
  );
}
