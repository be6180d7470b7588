import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { Vibration } from 'react-native';
import type { ItemDraft } from '../../domain/device/drafts';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { VisibleCodeTracker } from '../../domain/parsing/barcode/visibleCodeTracker';
import { describeError } from '../../hooks/describeError';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import { selectIsForeground } from '../../store/app/appSlice';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import {
  addScan,
  changePackageCount,
  removeUndatedScan,
  setScanExpiry,
  type PackageScan,
} from '../../store/drafts/scanThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

interface BatchScan {
  /** The draft of the latest scan. */
  lastDraft: ItemDraft | undefined;
  /** Handles a code that the camera reports; one that stays in view counts once. */
  detectCode: (code: ParsedCode) => void;
  /** Counts a typed code. */
  submitCode: (code: ParsedCode) => void;
  changeExpiry: (expiry: ItemEdit) => void;
  undoLastScan: () => void;
}

const VIBRATION_DURATION_MS = 40;
const CAMERA_STARTUP_MS = 1000;

export function useBatchScan(isPaused: boolean): BatchScan {
  const dispatch = useAppDispatch();
  const { logger } = useServices();
  const isFocused = useIsFocused();
  const isForeground = useAppSelector(selectIsForeground);
  const isCameraActive = isFocused && isForeground && !isPaused;
  const [tracker] = useState(() => new VisibleCodeTracker());
  const [lastScan, setLastScan] = useState<PackageScan>();
  const lastDraft = useAppSelector(selectReviewDrafts).find(
    ({ id }) => id === lastScan?.draftId,
  );

  // When the camera resumes, as after Read date or the calendar, the same package is still in view.
  const markLastCodeVisible = useEffectEvent(() => {
    if (lastScan) {
      tracker.recordDetection(lastScan.code, Date.now() + CAMERA_STARTUP_MS);
    }
  });
  useEffect(() => {
    if (isCameraActive) {
      markLastCodeVisible();
    }
  }, [isCameraActive]);

  // Not useAsyncAction, which would drop the second of two codes in one frame.
  async function recordScan(
    code: ParsedCode,
    isCountedUndated = false,
  ): Promise<void> {
    try {
      setLastScan(await dispatch(addScan(code)));
      if (isCountedUndated) {
        await dispatch(removeUndatedScan(code.barcode));
      }
    } catch (error) {
      logger.logError('recordScan', error);
      dispatch(showSnackbar({ message: describeError(error), tone: 'error' }));
    }
  }

  function detectCode(code: ParsedCode): void {
    const detection = tracker.recordDetection(code, Date.now());
    if (detection === 'new') {
      Vibration.vibrate(VIBRATION_DURATION_MS);
    }
    if (detection !== 'repeated') {
      void recordScan(code, detection === 'dated');
    }
  }

  const [changeExpiry] = useAsyncAction(async (expiry: ItemEdit) => {
    if (lastScan) {
      const datedScan = await dispatch(setScanExpiry(lastScan, expiry));
      setLastScan(scan => (scan === lastScan ? datedScan : scan));
    }
  });

  const [undoLastScan] = useAsyncAction(async () => {
    if (lastScan) {
      await dispatch(changePackageCount(lastScan.draftId, -1));
      setLastScan(undefined);
    }
  });

  return {
    lastDraft,
    detectCode,
    submitCode: code => void recordScan(code),
    changeExpiry,
    undoLastScan,
  };
}
