import once from 'lodash/once';
import type { Line, Worker } from 'tesseract.js';
import corePath from 'tesseract.js-core/tesseract-core-simd-lstm.wasm.js?url';
import workerPath from 'tesseract.js/dist/worker.min.js?url';
import type { TextLine } from '../../../domain/parsing/textLine';
import type { TextRecognizer } from '../../../services/device/textRecognizer';
import { ObservableValue } from '../../fakes/observableValue';

/** Tesseract reports edges and blur as lines of low confidence; a phone omits them. */
const MIN_CONFIDENCE_PERCENT = 40;

const loadWorker = once(async (): Promise<Worker> => {
  const { createWorker, OEM } = await import('tesseract.js');
  // Each path defaults to a CDN. Vite's publicDir serves the language model.
  return createWorker('eng', OEM.LSTM_ONLY, {
    workerPath,
    corePath,
    langPath: '/',
    cacheMethod: 'none',
    // Without a handler, a rejected job also throws an uncaught error.
    errorHandler: console.warn,
  });
});

function convertLine({ text, bbox }: Line): TextLine {
  return {
    text: text.trim(),
    left: bbox.x0,
    top: bbox.y0,
    width: bbox.x1 - bbox.x0,
    height: bbox.y1 - bbox.y0,
  };
}

export class TesseractTextRecognizer implements TextRecognizer {
  readonly shouldFail = new ObservableValue(false);
  /** The result of the latest recognition; null before the first. */
  readonly latestLines = new ObservableValue<TextLine[] | null>(null);

  async recognizeText(photoUrl: string): Promise<TextLine[]> {
    if (this.shouldFail.getValue()) {
      throw new Error('Text recognition failed: shouldFail is true');
    }
    const worker = await loadWorker();
    const { data } = await worker.recognize(photoUrl, {}, { blocks: true });
    const lines = (data.blocks ?? [])
      .flatMap(block => block.paragraphs)
      .flatMap(paragraph => paragraph.lines)
      .filter(line => line.confidence >= MIN_CONFIDENCE_PERCENT)
      .map(convertLine);
    this.latestLines.setValue(lines);
    return lines;
  }
}
