import type { TextLine } from '../../domain/parsing/textLine';

export interface TextRecognizer {
  /**
   * Recognizes Latin text on the device. Resolves with no lines for a photo without legible text.
   * Lines are not in reading order, and one printed row can be several lines.
   */
  recognizeText(photoUrl: string): Promise<TextLine[]>;
}
