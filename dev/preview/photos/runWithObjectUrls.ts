/** Revokes the URLs when `operation` settles, which is when a phone deletes its photo files. */
export async function runWithObjectUrls<Result>(
  photos: Blob[],
  operation: (photoUrls: string[]) => Promise<Result>,
): Promise<Result> {
  const photoUrls = photos.map(photo => URL.createObjectURL(photo));
  try {
    return await operation(photoUrls);
  } finally {
    photoUrls.forEach(photoUrl => URL.revokeObjectURL(photoUrl));
  }
}
