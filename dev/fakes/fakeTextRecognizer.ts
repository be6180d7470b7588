import type { TextLine } from '../../domain/parsing/textLine';
import type { TextRecognizer } from '../../services/device/textRecognizer';
import type { FakePhotoFiles } from './fakePhotoFiles';

export class FakeTextRecognizer implements TextRecognizer {
  shouldFail = false;

  constructor(private readonly photoFiles: FakePhotoFiles) {}

  async recognizeText(photoUrl: string): Promise<TextLine[]> {
    if (this.shouldFail) {
      throw new Error('Text recognition failed: shouldFail is true');
    }
    const photo = this.photoFiles.readPhoto(photoUrl);
    return typeof photo === 'string'
      ? photo
          .split('\n')
          .filter(Boolean)
          .map(text => ({ text }))
      : photo;
  }
}
