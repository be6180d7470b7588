import { useRef, useState, type RefObject } from 'react';
import {
  isReceiptComplete,
  type ReceiptReading,
} from '../../domain/drafts/receiptReading';
import { MAX_RECEIPT_PHOTO_COUNT } from '../../domain/parsing/receipt/parseReceipt';
import type { ParsedReceipt } from '../../domain/parsing/receipt/types';
import { describeError } from '../../hooks/describeError';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useRequest } from '../../hooks/useRequest';
import { useServices } from '../../hooks/useServices';
import type { CameraHandle } from '../../services/device/nativeViews';
import { StorageError } from '../../services/device/sqlDatabase';
import { selectIsReceiptUnderReview } from '../../store/drafts/draftSelectors';
import {
  addReceiptPhoto,
  type OpenReceipt,
  type ReceiptRejection,
} from '../../store/drafts/receiptThunks';
import { useOpenReview } from './useOpenReview';

export interface ReceiptScan {
  cameraRef: RefObject<CameraHandle | null>;
  isReading: boolean;
  /** The last photographed receipt, while its drafts are under review. */
  reading: ReceiptReading | undefined;
  /** Why the last photo added nothing. */
  errorMessage: string | undefined;
  /** Opens Review once the items add up to the printed total. */
  takePhoto: () => void;
  /** Opens Review unless a photo cannot be read. */
  pickPhotos: () => void;
}

const REJECTION_MESSAGES: Record<ReceiptRejection, string> = {
  unreadable:
    'That photo is too blurred to read. Lay the receipt flat in good light, and hold still.',
  not_receipt:
    'That doesn’t look like a receipt. Get the products and their prices in the photo.',
  too_large: `That’s more than we can read as one receipt, which can have up to ${MAX_RECEIPT_PHOTO_COUNT} photos. Save what you have, then add the rest.`,
  repeated: 'We already have everything in that photo.',
};

const RECOGNITION_FAILURE_MESSAGE =
  'Your phone couldn’t read that photo. Try again, or add your shopping another way.';

export function useReceiptScan(): ReceiptScan {
  const dispatch = useAppDispatch();
  const { photoPicker, textRecognizer } = useServices();
  const openReview = useOpenReview();
  const cameraRef = useRef<CameraHandle>(null);
  const [openReceipt, setOpenReceipt] = useState<OpenReceipt>();
  const [errorMessage, setErrorMessage] = useState<string>();
  const isUnderReview = useAppSelector(state =>
    selectIsReceiptUnderReview(state, openReceipt?.reading.receiptId),
  );

  /** Stores the drafts of each photo in turn. Resolves undefined when a photo is unusable, or none adds anything. */
  async function readPhotos(
    photoUrls: string[],
  ): Promise<ParsedReceipt | undefined> {
    let latestReceipt = openReceipt;
    let rejectionMessage: string | undefined;
    for (const [photoIndex, photoUrl] of photoUrls.entries()) {
      const photo = await textRecognizer.recognizeText(photoUrl);
      const result = await dispatch(addReceiptPhoto(photo, latestReceipt));
      if (result.status === 'added') {
        latestReceipt = result.openReceipt;
        setOpenReceipt(latestReceipt);
      } else if (result.status !== 'repeated') {
        const prefix =
          photoUrls.length > 1
            ? `Photo ${photoIndex + 1} of ${photoUrls.length} wasn’t added. `
            : '';
        rejectionMessage = `${prefix}${REJECTION_MESSAGES[result.status]}`;
      }
    }
    if (rejectionMessage || latestReceipt === openReceipt) {
      setErrorMessage(rejectionMessage ?? REJECTION_MESSAGES.repeated);
      return undefined;
    }
    return latestReceipt?.reading.receipt;
  }

  async function readCameraPhoto(): Promise<void> {
    const receipt = await cameraRef.current?.takePhoto(photoUrl =>
      readPhotos([photoUrl]),
    );
    if (receipt && isReceiptComplete(receipt)) {
      openReview();
    }
  }

  async function readPickedPhotos(): Promise<void> {
    if (await photoPicker.pickPhotos(MAX_RECEIPT_PHOTO_COUNT, readPhotos)) {
      openReview();
    }
  }

  // One request for both sources, so that two photos are never read at once.
  const { sendRequest, isPending } = useRequest(
    (readSource: () => Promise<void>) => {
      setErrorMessage(undefined);
      return readSource();
    },
    error =>
      setErrorMessage(
        error instanceof StorageError
          ? describeError(error)
          : RECOGNITION_FAILURE_MESSAGE,
      ),
  );

  return {
    cameraRef,
    isReading: isPending,
    reading: isUnderReview ? openReceipt?.reading : undefined,
    errorMessage,
    takePhoto: () => sendRequest(readCameraPhoto),
    pickPhotos: () => sendRequest(readPickedPhotos),
  };
}
