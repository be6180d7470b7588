import Share from 'react-native-share';
import type { ShareService } from '../device/shareService';

export class NativeShareService implements ShareService {
  async shareFile(fileUrl: string, mimeType: string): Promise<void> {
    await Share.open({ url: fileUrl, type: mimeType, failOnCancel: false });
  }

  async shareText(text: string): Promise<void> {
    await Share.open({ message: text, failOnCancel: false });
  }
}
