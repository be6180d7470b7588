import { useState } from 'react';
import { Vibration } from 'react-native';
import type { ItemDraft } from '../../domain/device/drafts';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { VisibleCodeTracker } from '../../domain/parsing/barcode/visibleCodeTracker';
import { describeError } from '../../hooks/describeError';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import { selectDrafts } from '../../store/device/deviceSelectors';
import {
  addScan,
  findScannedDraft,
  identifyScannedDraft,
  removeScan,
} from '../../store/drafts/scanThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

interface BatchScan {
  /** The draft of the latest scan. */
  lastDraft: ItemDraft | undefined;
  isLookingUp: boolean;
  /** Handles a code that the camera reports; one that stays in view counts once. */
  detectCode: (code: ParsedCode) => void;
  /** Counts a typed code. */
  submitCode: (code: ParsedCode) => void;
  undoLastScan: () => void;
}

const VIBRATION_DURATION_MS = 40;

export function useBatchScan(): BatchScan {
  const dispatch = useAppDispatch();
  const { logger } = useServices();
  const drafts = useAppSelector(selectDrafts);
  const [tracker] = useState(() => new VisibleCodeTracker());
  const [lastCode, setLastCode] = useState<ParsedCode>();
  const [pendingCodes, setPendingCodes] = useState<ParsedCode[]>([]);

  // Not useAsyncAction, which would drop a scan made while an earlier lookup is pending.
  async function recordScan(
    code: ParsedCode,
    replacedCode?: ParsedCode,
  ): Promise<void> {
    setPendingCodes(codes => [...codes, code]);
    try {
      await dispatch(addScan(code));
      setLastCode(code);
      if (replacedCode) {
        await dispatch(removeScan(replacedCode));
      }
      await dispatch(identifyScannedDraft(code));
    } catch (error) {
      logger.logError('recordScan', error);
      dispatch(showSnackbar({ message: describeError(error), tone: 'error' }));
    }
    setPendingCodes(codes => codes.filter(pendingCode => pendingCode !== code));
  }

  function detectCode(code: ParsedCode): void {
    const detection = tracker.recordDetection(code, Date.now());
    if (detection === 'new') {
      Vibration.vibrate(VIBRATION_DURATION_MS);
      void recordScan(code);
    } else if (detection === 'dated') {
      void recordScan(code, { barcode: code.barcode });
    }
  }

  const [undoLastScan] = useAsyncAction(async () => {
    if (lastCode) {
      await dispatch(removeScan(lastCode));
      setLastCode(undefined);
    }
  });

  return {
    lastDraft: lastCode && findScannedDraft(drafts, lastCode),
    isLookingUp: lastCode !== undefined && pendingCodes.includes(lastCode),
    detectCode,
    submitCode: code => void recordScan(code),
    undoLastScan,
  };
}
