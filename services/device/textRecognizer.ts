import type { TextLine } from '../../domain/parsing/textLine';

export interface TextRecognizer {
  /**
   * Recognizes Latin text on the device. An illegible photo yields no lines, or meaningless ones.
   * Lines are not in reading order, and one printed row can be several lines.
   */
  recognizeText(photoUrl: string): Promise<TextLine[]>;
}
