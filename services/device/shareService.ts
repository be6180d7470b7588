/** The system share sheet. Both methods also resolve when the user cancels. */
export interface ShareService {
  shareFile(fileUrl: string, mimeType: string): Promise<void>;
  shareText(text: string): Promise<void>;
}
