import { checkByteCount } from '@/core/formats/faults';
import { pickBrowserFile } from './browserFile';
import type { PickedFile } from './types';

export async function pickFile(): Promise<PickedFile | null> {
  const file = await pickBrowserFile();
  if (!file) return null;
  return {
    name: file.name,
    async read() {
      checkByteCount(file.size);
      return new Uint8Array(await file.arrayBuffer());
    },
  };
}

/** A browser reads a picked file where it lies. */
export function dropPickedFile(): void {}
