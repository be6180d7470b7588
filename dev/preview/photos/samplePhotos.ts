import {
  blurImage,
  cropImage,
  drawPack,
  drawReceipt,
  drawSignpost,
  FONTS,
} from './drawPhotos';
import {
  AMERICAN_RECEIPT,
  BRITISH_RECEIPT,
  LONG_RECEIPT,
} from './sampleReceipts';

const SAMPLE_PHOTOS = {
  britishReceipt: {
    label: 'British receipt',
    drawImage: () => drawReceipt(BRITISH_RECEIPT),
  },
  americanReceipt: {
    label: 'American receipt',
    drawImage: () => drawReceipt(AMERICAN_RECEIPT),
  },
  longReceiptTop: {
    label: 'Long receipt, top',
    drawImage: () => cropImage(drawReceipt(LONG_RECEIPT), 0, 0.56),
  },
  longReceiptBottom: {
    label: 'Long receipt, bottom',
    drawImage: () => cropImage(drawReceipt(LONG_RECEIPT), 0.44, 1),
  },
  pack: { label: 'Pack with two dates', drawImage: drawPack },
  blurred: {
    label: 'Blurred receipt',
    drawImage: () => blurImage(drawReceipt(BRITISH_RECEIPT)),
  },
  unrelated: { label: 'Unrelated photo', drawImage: drawSignpost },
} satisfies Record<string, { label: string; drawImage: () => OffscreenCanvas }>;

export type SamplePhotoName = keyof typeof SAMPLE_PHOTOS;

export const SAMPLE_PHOTO_OPTIONS = Object.entries(SAMPLE_PHOTOS).map(
  ([name, { label }]) => ({ value: name as SamplePhotoName, label }),
);

export async function createSamplePhoto(name: SamplePhotoName): Promise<Blob> {
  await Promise.all(
    Object.values(FONTS).map(font => document.fonts.load(font)),
  );
  return SAMPLE_PHOTOS[name].drawImage().convertToBlob();
}
