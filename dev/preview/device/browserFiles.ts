import type { FilePickResult } from '../../../services/device/fileService';
import { FakeFileService } from '../../fakes/fakeFileService';
import type { SharedFile } from '../../fakes/fakeShareService';

/** Resolves with no files when the user cancels. */
export function openFileChooser(attributes: {
  accept: string;
  multiple?: boolean;
}): Promise<File[]> {
  return new Promise(resolve => {
    const input = document.createElement('input');
    Object.assign(input, { type: 'file', ...attributes });
    input.addEventListener('change', () =>
      resolve(Array.from(input.files ?? [])),
    );
    input.addEventListener('cancel', () => resolve([]));
    input.click();
  });
}

export class BrowserFileService extends FakeFileService {
  protected override async pickTextFile(
    maxByteCount: number,
    extensions: string[],
  ): Promise<FilePickResult> {
    const files = await openFileChooser({ accept: extensions.join(',') });
    this.pickedFileText = (await files.at(0)?.text()) ?? null;
    return super.pickTextFile(maxByteCount, extensions);
  }
}

export function downloadFile({ fileUrl, mimeType, text }: SharedFile): void {
  const link = document.createElement('a');
  link.href = URL.createObjectURL(new Blob([text], { type: mimeType }));
  link.download = fileUrl.slice(fileUrl.lastIndexOf('/') + 1);
  link.click();
  URL.revokeObjectURL(link.href);
}
