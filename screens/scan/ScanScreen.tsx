import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import SegmentedControl from '../../components/ui/SegmentedControl';
import { parseScannedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { useAppSelector } from '../../hooks/useAppStore';
import { usePromptedPermission } from '../../hooks/usePermission';
import type { RootScreenProps } from '../../navigation/types';
import type {
  CameraUnavailableReason,
  ScannedCode,
} from '../../services/device/nativeViews';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { formatCount } from '../../utils/formatCount';
import CameraAccessMessage from './CameraAccessMessage';
import CameraLayout from './CameraLayout';
import LastScanSummary from './LastScanSummary';
import TypedBarcodeSheet from './TypedBarcodeSheet';
import { useBatchScan } from './useBatchScan';
import { useSingleScan } from './useSingleScan';

type ScanMode = 'single' | 'batch';

const MODE_OPTIONS: { value: ScanMode; label: string }[] = [
  { value: 'single', label: 'Scan one' },
  { value: 'batch', label: 'Scan several' },
];

export default function ScanScreen({
  navigation,
}: RootScreenProps<'Scan'>): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const draftCount = useAppSelector(selectDrafts).length;
  const permission = usePromptedPermission('camera');
  const singleScan = useSingleScan();
  const batchScan = useBatchScan();
  const [mode, setMode] = useState<ScanMode>(
    draftCount > 0 ? 'batch' : 'single',
  );
  const [unavailableReason, setUnavailableReason] =
    useState<CameraUnavailableReason | null>(null);
  const [hasUnsupportedCode, setHasUnsupportedCode] = useState(false);
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  const { status } = permission;
  const isCameraUsable = status === 'granted' && unavailableReason === null;
  const isBatchMode = isCameraUsable && mode === 'batch';
  const lastDraft = isBatchMode ? batchScan.lastDraft : undefined;

  function handleCodesScanned(scannedCodes: ScannedCode[]): void {
    const codes = scannedCodes.flatMap(
      ({ value, codeType }) =>
        parseScannedCode(value, codeType, currentDate) ?? [],
    );
    setHasUnsupportedCode(codes.length === 0);
    if (isBatchMode) {
      codes.forEach(batchScan.detectCode);
    } else if (codes.length > 0) {
      singleScan.submitCode(
        codes.find(code => code.expiresAt !== undefined) ?? codes[0],
      );
    }
  }

  function getHint(): string {
    if (singleScan.isLookingUp) {
      return 'Looking up the product…';
    }
    if (hasUnsupportedCode) {
      return 'That isn’t a product barcode. Try another.';
    }
    return lastDraft
      ? 'Got it. Point at the next barcode.'
      : 'Point the camera at a barcode.';
  }

  function openSheet(): void {
    setIsSheetOpen(true);
  }

  function renderActions(): ReactElement {
    if (singleScan.isLookingUp) {
      return (
        <Button
          label="Skip lookup"
          variant="outline"
          onPress={singleScan.skipLookup}
        />
      );
    }
    if (!isBatchMode || draftCount === 0) {
      return (
        <Button
          label="Type the barcode"
          variant="outline"
          icon={KeyboardIcon}
          onPress={openSheet}
        />
      );
    }
    return (
      <View className="flex-row items-center gap-3">
        <IconButton
          icon={KeyboardIcon}
          label="Type the barcode"
          tone="primary"
          onPress={openSheet}
        />
        <Button
          label={`Review ${formatCount(draftCount, 'item')}`}
          className="flex-1"
          onPress={() => navigation.navigate('DraftReview')}
        />
      </View>
    );
  }

  if (status === null) {
    return (
      <StackScreenLayout title="Scan" leadingButton="close">
        <LoadingIndicator label="Opening the camera" />
      </StackScreenLayout>
    );
  }
  return (
    <>
      {isCameraUsable ? (
        <CameraLayout
          isPaused={isSheetOpen}
          modeControl={
            <SegmentedControl
              label="Scan mode"
              isStretched
              options={MODE_OPTIONS}
              value={mode}
              onChange={setMode}
            />
          }
          hint={getHint()}
          onCodesScanned={handleCodesScanned}
          onUnavailable={setUnavailableReason}
        >
          {lastDraft && (
            <LastScanSummary
              draft={lastDraft}
              isLookingUp={batchScan.isLookingUp}
              onUndo={batchScan.undoLastScan}
            />
          )}
          <View className="pt-2">{renderActions()}</View>
        </CameraLayout>
      ) : (
        <CameraAccessMessage
          permission={permission}
          isLookingUp={singleScan.isLookingUp}
          onRetry={
            unavailableReason === 'failed'
              ? () => setUnavailableReason(null)
              : undefined
          }
          onTypeBarcode={openSheet}
          onAddManually={singleScan.skipLookup}
        />
      )}
      {isSheetOpen && (
        <TypedBarcodeSheet
          onSubmit={isBatchMode ? batchScan.submitCode : singleScan.submitCode}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
