import type { FilePickResult } from '../../../services/device/fileService';
import { FakeFileService } from '../../fakes/fakeFileService';
import type { SharedFile } from '../../fakes/fakeShareService';

function openFileChooser(): Promise<File | undefined> {
  return new Promise(resolve => {
    const input = document.createElement('input');
    input.type = 'file';
    input.accept = 'application/json';
    input.addEventListener('change', () => resolve(input.files?.[0]));
    input.addEventListener('cancel', () => resolve(undefined));
    input.click();
  });
}

export class BrowserFileService extends FakeFileService {
  override async pickJsonFile(maxByteCount: number): Promise<FilePickResult> {
    const file = await openFileChooser();
    this.pickedFileText = file ? await file.text() : null;
    return super.pickJsonFile(maxByteCount);
  }
}

export function downloadFile({ fileUrl, mimeType, text }: SharedFile): void {
  const link = document.createElement('a');
  link.href = URL.createObjectURL(new Blob([text], { type: mimeType }));
  link.download = fileUrl.slice(fileUrl.lastIndexOf('/') + 1);
  link.click();
  URL.revokeObjectURL(link.href);
}
