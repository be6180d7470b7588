import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import TextButton from '../../components/ui/TextButton';
import {
  parseScannedCode,
  type ParsedCode,
} from '../../domain/parsing/barcode/parseScannedCode';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ScannedCode } from '../../services/device/nativeViews';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import { formatCount } from '../../utils/formatCount';
import CameraAccessMessage from './CameraAccessMessage';
import CameraLayout, { type CameraScreenProps } from './CameraLayout';
import LastScanSummary from './LastScanSummary';
import TypedBarcodeSheet from './TypedBarcodeSheet';
import { useBatchScan } from './useBatchScan';
import { useOpenReview } from './useOpenReview';
import { useSingleScan } from './useSingleScan';

interface BarcodeScanViewProps extends CameraScreenProps {
  isBatchMode: boolean;
}

const UNSUPPORTED_CODE_HINT = 'That isn’t a product barcode. Try another.';

export default function BarcodeScanView({
  isBatchMode,
  ...screenProps
}: BarcodeScanViewProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const draftCount = useAppSelector(selectReviewDrafts).length;
  const openReview = useOpenReview();
  const [hasUnsupportedCode, setHasUnsupportedCode] = useState(false);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const [isCalendarOpen, setIsCalendarOpen] = useState(false);
  // A new scan would replace the draft that the calendar is open for.
  const isPaused = isSheetOpen || isCalendarOpen;
  const singleScan = useSingleScan();
  const batchScan = useBatchScan(isPaused);

  const isCameraReady = screenProps.camera.status === 'ready';
  const lastDraft = isBatchMode ? batchScan.lastDraft : undefined;
  const failedCode = isBatchMode ? undefined : singleScan.failedCode;

  useAnnouncement(hasUnsupportedCode ? UNSUPPORTED_CODE_HINT : undefined);

  function handleCodesScanned(scannedCodes: ScannedCode[]): void {
    const codes = scannedCodes.flatMap(
      ({ value, codeType }) =>
        parseScannedCode(value, codeType, currentDate) ?? [],
    );
    setHasUnsupportedCode(codes.length === 0);
    if (isBatchMode) {
      codes.forEach(batchScan.detectCode);
    } else if (codes.length > 0) {
      singleScan.detectCode(
        codes.find(code => code.expiresAt !== undefined) ?? codes[0],
      );
    }
  }

  function submitTypedCode(code: ParsedCode): void {
    if (!isBatchMode) {
      singleScan.submitCode(code);
      return;
    }
    batchScan.submitCode(code);
    // Without the camera, there is no card to show the result.
    if (!isCameraReady) {
      openReview();
    }
  }

  function getHint(): string {
    if (singleScan.isLookingUp) {
      return 'Looking up the product…';
    }
    if (hasUnsupportedCode) {
      return UNSUPPORTED_CODE_HINT;
    }
    return lastDraft
      ? 'Got it. Point at the next barcode.'
      : 'Point the camera at a barcode.';
  }

  function openSheet(): void {
    setIsSheetOpen(true);
  }

  function renderActions(): ReactElement {
    if (singleScan.isLookingUp || failedCode) {
      return (
        <Button
          label={failedCode ? 'Add manually' : 'Skip lookup'}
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
          onPress={openReview}
        />
      </View>
    );
  }

  const failureBanner = failedCode && (
    <Banner
      tone="danger"
      title="Couldn’t look it up"
      message="The barcode is fine, but we didn’t get an answer."
      action={{
        label: 'Retry',
        onPress: () => singleScan.submitCode(failedCode),
      }}
      className="mt-3"
    />
  );

  return (
    <>
      {isCameraReady ? (
        <CameraLayout
          {...screenProps}
          subject="barcode"
          isPaused={isPaused}
          hint={getHint()}
          footer={renderActions()}
          onCodesScanned={handleCodesScanned}
        >
          {lastDraft && (
            <LastScanSummary
              key={lastDraft.id}
              draft={lastDraft}
              onChangeExpiry={batchScan.changeExpiry}
              onCalendarToggle={setIsCalendarOpen}
              onUndo={batchScan.undoLastScan}
            />
          )}
          {failureBanner}
        </CameraLayout>
      ) : (
        <CameraAccessMessage
          {...screenProps}
          alternativeText="You can still type the barcode, or add the item by name."
        >
          {failureBanner}
          <Button
            label="Type the barcode"
            variant="outline"
            isLoading={singleScan.isLookingUp}
            onPress={openSheet}
          />
          <TextButton label="Add manually" onPress={singleScan.skipLookup} />
        </CameraAccessMessage>
      )}
      {isSheetOpen && (
        <TypedBarcodeSheet
          onSubmit={submitTypedCode}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
