/** The system photo picker, which needs no permission. */
export interface PhotoPicker {
  /**
   * Passes temporary copies of the selected photos to `processPhotos`, and deletes them when it settles.
   * Resolves with its result, or with null when the user cancels.
   */
  pickPhotos<Result>(
    maxPhotoCount: number,
    processPhotos: (photoUrls: string[]) => Promise<Result>,
  ): Promise<Result | null>;
}
