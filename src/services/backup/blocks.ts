import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import * as v from 'valibot';
import { BackupError, checked } from '@/core/backup/faults';
import { BACKUP_SIGNATURE } from '@/core/formats/backupSignature';
import type { Append, Bytes } from '../files/types';
import type { BackupFile } from './types';

// A backup is its signature and then blocks. A block is its length (4 bytes, high byte first), its SHA-256, and its
// bytes. So it is written and read one photo at a time, and any change to it shows.

const LENGTH_BYTES = 4;
const HEAD_BYTES = LENGTH_BYTES + 32;
/** Far more than any photo or page of rows, and little enough to hold in memory. */
const MOST_BLOCK_BYTES = 64 * 2 ** 20;

const encode = (text: string): Bytes => new TextEncoder().encode(text);

const sameBytes = (a: Bytes, b: Bytes): boolean => a.every((byte, index) => byte === b[index]);

async function sha256(bytes: Bytes): Promise<Bytes> {
  return new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, bytes));
}

export class BlockWriter {
  private constructor(private readonly append: Append) {}

  static async start(append: Append): Promise<BlockWriter> {
    await append(encode(BACKUP_SIGNATURE));
    return new BlockWriter(append);
  }

  async bytes(bytes: Bytes): Promise<void> {
    const head = new Uint8Array(HEAD_BYTES);
    new DataView(head.buffer).setUint32(0, bytes.length);
    head.set(await sha256(bytes), LENGTH_BYTES);
    await this.append(head);
    await this.append(bytes);
  }

  json(value: unknown): Promise<void> {
    return this.bytes(encode(JSON.stringify(value)));
  }
}

export class BlockReader {
  private offset = BACKUP_SIGNATURE.length;

  private constructor(private readonly file: BackupFile) {}

  static async start(file: BackupFile): Promise<BlockReader> {
    const opening = await file.read(0, BACKUP_SIGNATURE.length);
    if (!sameBytes(opening, encode(BACKUP_SIGNATURE))) throw new BackupError('notBackup');
    return new BlockReader(file);
  }

  /** From 0 to 1. */
  get fractionRead(): number {
    return this.offset / this.file.size;
  }

  private take(length: number): Promise<Bytes> {
    const start = this.offset;
    this.offset += length;
    if (this.offset > this.file.size) throw new BackupError('cutShort');
    return this.file.read(start, length);
  }

  async bytes(): Promise<Bytes> {
    const head = await this.take(HEAD_BYTES);
    const length = new DataView(head.buffer, head.byteOffset).getUint32(0);
    if (length > MOST_BLOCK_BYTES) throw new BackupError('damaged');
    const bytes = await this.take(length);
    if (!sameBytes(await sha256(bytes), head.subarray(LENGTH_BYTES))) throw new BackupError('damaged');
    return bytes;
  }

  async json<Value>(schema: v.GenericSchema<unknown, Value>): Promise<Value> {
    const text = new TextDecoder().decode(await this.bytes());
    return checked(v.pipe(v.string(), v.parseJson(), schema), text);
  }

  /** Call it after the last block. */
  end(): void {
    if (this.offset !== this.file.size) throw new BackupError('damaged');
  }
}
