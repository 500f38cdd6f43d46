import type { Bytes } from '../files/types';

/** A file that is read a piece at a time. */
export interface BackupFile {
  size: number;
  read(start: number, length: number): Promise<Bytes>;
}
