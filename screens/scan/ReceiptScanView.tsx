import { useNavigation } from '@react-navigation/native';
import Images from 'lucide-react-native/icons/images';
import Mail from 'lucide-react-native/icons/mail';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import CaptionedIconButton from '../../components/ui/CaptionedIconButton';
import { isReceiptComplete } from '../../domain/drafts/receiptReading';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import {
  selectHasReviewInput,
  selectReviewDrafts,
} from '../../store/drafts/draftSelectors';
import { formatCount } from '../../utils/formatCount';
import CameraAccessMessage from './CameraAccessMessage';
import CameraLayout, { type CameraScreenProps } from './CameraLayout';
import PasteReceiptSheet from './PasteReceiptSheet';
import ShutterButton from './ShutterButton';
import { useOpenReview } from './useOpenReview';
import type { ReceiptScan } from './useReceiptScan';

interface ReceiptScanViewProps extends CameraScreenProps {
  receiptScan: ReceiptScan;
}

function getHint({ isReading, reading }: ReceiptScan): string {
  if (isReading) {
    return 'Reading your receipt…';
  }
  if (!reading) {
    return 'Fit the receipt in the frame. Take a long one in parts, from the top.';
  }
  const { receipt, photos } = reading;
  if (isReceiptComplete(receipt)) {
    return 'Got the whole receipt. Review it, or take another.';
  }
  const progress = `${formatCount(receipt.items.length, 'line')} from ${formatCount(photos.length, 'photo')}`;
  return receipt.printedTotal === undefined
    ? `${progress}. Take the next part, overlapping a little.`
    : `${progress}, but the total differs. Take any part we missed, or review.`;
}

export default function ReceiptScanView({
  receiptScan,
  ...screenProps
}: ReceiptScanViewProps): ReactElement {
  const { cameraRef, isReading, errorMessage, takePhoto, pickPhotos } =
    receiptScan;
  const navigation = useNavigation<RootScreenProps<'Scan'>['navigation']>();
  const draftCount = useAppSelector(selectReviewDrafts).length;
  const hasReviewInput = useAppSelector(selectHasReviewInput);
  const openReview = useOpenReview();
  const [isPasting, setIsPasting] = useState(false);
  const isCameraReady = screenProps.camera.status === 'ready';
  const hint = getHint(receiptScan);
  useAnnouncement(isCameraReady ? hint : undefined);

  const errorBanner = errorMessage !== undefined && (
    <Banner
      tone="danger"
      message={errorMessage}
      action={{
        label: 'Type a list instead',
        onPress: () => navigation.replace('VoiceAdd', { isTyping: true }),
      }}
      className="mt-3"
    />
  );
  const reviewButton = hasReviewInput && (
    <Button
      label={
        draftCount > 0 ? `Review ${formatCount(draftCount, 'item')}` : 'Review'
      }
      isDisabled={isReading}
      onPress={openReview}
    />
  );
  const cameraControls = (
    <>
      {reviewButton}
      <View className="flex-row items-center">
        <CaptionedIconButton
          label="Choose photos"
          icon={Images}
          onPress={pickPhotos}
        />
        <ShutterButton isBusy={isReading} onPress={takePhoto} />
        <CaptionedIconButton
          label="Paste an email"
          icon={Mail}
          onPress={() => setIsPasting(true)}
        />
      </View>
    </>
  );

  return (
    <>
      {isCameraReady ? (
        <CameraLayout
          {...screenProps}
          cameraRef={cameraRef}
          subject="receipt"
          isPaused={isPasting && !isReading}
          hint={errorBanner ? undefined : hint}
          footer={cameraControls}
        >
          {errorBanner}
        </CameraLayout>
      ) : (
        <CameraAccessMessage
          {...screenProps}
          alternativeText="You can still choose a photo, or paste an order email."
        >
          {errorBanner}
          <Button
            label="Choose photos"
            icon={Images}
            variant="outline"
            isLoading={isReading}
            onPress={pickPhotos}
          />
          <Button
            label="Paste an email"
            icon={Mail}
            variant="outline"
            onPress={() => setIsPasting(true)}
          />
          {reviewButton}
        </CameraAccessMessage>
      )}
      {isPasting && (
        <PasteReceiptSheet
          onAdded={openReview}
          onClose={() => setIsPasting(false)}
        />
      )}
    </>
  );
}
