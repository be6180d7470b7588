import TextRecognition from '@react-native-ml-kit/text-recognition';
import type { TextLine } from '../../../domain/parsing/textLine';
import type { TextRecognizer } from '../../device/textRecognizer';
import { isFileUrl } from '../fileUrls';

/** Uses ML Kit on Android. On iOS, the library's patch replaces it with Vision. */
export class NativeTextRecognizer implements TextRecognizer {
  async recognizeText(photoUrl: string): Promise<TextLine[]> {
    // The Android module downloads an HTTP URL.
    if (!isFileUrl(photoUrl)) {
      throw new Error(`photoUrl must be a file URL, received ${photoUrl}`);
    }
    const { blocks } = await TextRecognition.recognize(photoUrl);
    return blocks
      .flatMap(block => block.lines)
      .map(({ text, frame, cornerPoints }) => ({
        text,
        ...frame,
        cornerPoints,
      }));
  }
}
