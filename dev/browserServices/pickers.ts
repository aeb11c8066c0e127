import type { Pickers } from '../../src/services/types';
import { storeFile, storePhoto } from './files';

function chooseFile(accept: string): Promise<File | null> {
  return new Promise(resolve => {
    const input = document.createElement('input');
    input.type = 'file';
    input.accept = accept;
    input.onchange = () => resolve(input.files?.[0] ?? null);
    input.oncancel = () => resolve(null);
    input.click();
  });
}

export const pickers: Pickers = {
  async pickDocument() {
    const file = await chooseFile('.pdf,.docx,.txt,.md');
    return file && storeFile(file, file.name);
  },
  async pickPhoto() {
    const file = await chooseFile('image/*');
    return file && storePhoto(file);
  },
};
