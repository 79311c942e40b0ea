import { createCipheriv, createDecipheriv, randomBytes, randomUUID } from 'node:crypto';
import { open, unlink, type FileHandle } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

const CIPHER = 'aes-256-ctr';
const READ_BYTES = 128 * 1024;

/**
 * Keeps patient data out of memory without leaving it on disk. The file has no name, so it ends with
 * the process at the latest, and its blocks are encrypted under a key that is never stored.
 */
export class Spool {
  private readonly key = randomBytes(32);
  private readonly counter = randomBytes(16);
  private readonly cipher = createCipheriv(CIPHER, this.key, this.counter);

  private constructor(private readonly file: FileHandle) {}

  static async open(): Promise<Spool> {
    const path = join(tmpdir(), `ems-spool-${randomUUID()}`);
    const file = await open(path, 'wx+', 0o600);
    await unlink(path);
    return new Spool(file);
  }

  append(bytes: Buffer): Promise<void> {
    return this.file.appendFile(this.cipher.update(bytes));
  }

  /** From the start, each time. */
  async *read(): AsyncGenerator<Buffer> {
    const decipher = createDecipheriv(CIPHER, this.key, this.counter);
    const buffer = Buffer.alloc(READ_BYTES);
    for (let position = 0; ;) {
      const { bytesRead } = await this.file.read({ buffer, position });
      if (bytesRead === 0) return;
      position += bytesRead;
      yield decipher.update(buffer.subarray(0, bytesRead));
    }
  }

  close(): Promise<void> {
    return this.file.close();
  }
}
