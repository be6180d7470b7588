import uniqueId from 'lodash/uniqueId';
import type { TextLine } from '../../domain/parsing/textLine';

/** The text in a photo. A string becomes one line per row, without boxes. */
export type FakePhoto = string | TextLine[];

/** The temporary files that the fake camera and photo picker write and the fake recognizer reads. */
export class FakePhotoFiles {
  private readonly photosByUrl = new Map<string, FakePhoto>();

  async runWithTemporaryPhotos<Result>(
    photos: FakePhoto[],
    operation: (photoUrls: string[]) => Promise<Result>,
  ): Promise<Result> {
    const photoUrls = photos.map(photo => this.writePhoto(photo));
    try {
      return await operation(photoUrls);
    } finally {
      photoUrls.forEach(photoUrl => this.photosByUrl.delete(photoUrl));
    }
  }

  readPhoto(photoUrl: string): FakePhoto {
    const photo = this.photosByUrl.get(photoUrl);
    if (photo === undefined) {
      throw new Error(`No photo exists at photoUrl ${photoUrl}`);
    }
    return photo;
  }

  private writePhoto(photo: FakePhoto): string {
    const photoUrl = `file:///cache/${uniqueId('photo')}.jpg`;
    this.photosByUrl.set(photoUrl, photo);
    return photoUrl;
  }
}
