import { useState, type ReactElement } from 'react';
import SegmentedControl from '../../components/ui/SegmentedControl';
import type { ScanMode } from '../../domain/device/preferences';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { RootScreenProps } from '../../navigation/types';
import { updatePreferences } from '../../store/device/deviceThunks';
import BarcodeScanView from './BarcodeScanView';
import type { CameraScreenProps } from './CameraLayout';
import ReceiptScanView from './ReceiptScanView';
import { useCameraAccess } from './useCameraAccess';
import { useReceiptScan } from './useReceiptScan';

const MODE_OPTIONS: { value: ScanMode; label: string }[] = [
  { value: 'single', label: 'Scan one' },
  { value: 'batch', label: 'Scan several' },
  { value: 'receipt', label: 'Receipt' },
];

export default function ScanScreen({
  route,
}: RootScreenProps<'Scan'>): ReactElement {
  const dispatch = useAppDispatch();
  const camera = useCameraAccess();
  // Held here, so that the photos of a long receipt outlast a change of mode.
  const receiptScan = useReceiptScan();
  const storedMode = useAppSelector(state => state.device.preferences.scanMode);
  const [mode, setMode] = useState(route.params?.mode ?? storedMode);
  const [storeMode] = useAsyncAction((scanMode: ScanMode) =>
    dispatch(updatePreferences({ scanMode })),
  );

  function changeMode(nextMode: ScanMode): void {
    setMode(nextMode);
    storeMode(nextMode);
  }

  const screenProps: CameraScreenProps = {
    title: 'Scan',
    leadingButton: 'close',
    camera,
    modeControl: (
      <SegmentedControl
        label="Scan mode"
        isStretched
        options={MODE_OPTIONS}
        value={mode}
        className="w-full max-w-[320px] self-center"
        onChange={changeMode}
      />
    ),
  };

  return mode === 'receipt' ? (
    <ReceiptScanView {...screenProps} receiptScan={receiptScan} />
  ) : (
    <BarcodeScanView {...screenProps} isBatchMode={mode === 'batch'} />
  );
}
