import type { ShareService } from '../../services/device/shareService';
import type { FakeFileService } from './fakeFileService';
import { ObservableValue } from './observableValue';

export interface SharedFile {
  fileUrl: string;
  mimeType: string;
  text: string;
}

export class FakeShareService implements ShareService {
  readonly lastSharedFile = new ObservableValue<SharedFile | null>(null);
  readonly lastSharedText = new ObservableValue<string | null>(null);

  constructor(private readonly fileService: FakeFileService) {}

  async shareFile(fileUrl: string, mimeType: string): Promise<void> {
    const text = this.fileService.readCacheFile(fileUrl);
    this.lastSharedFile.setValue({ fileUrl, mimeType, text });
  }

  async shareText(text: string): Promise<void> {
    this.lastSharedText.setValue(text);
  }
}
