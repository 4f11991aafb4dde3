/**
 * The backup file: a clear header, then chunks of text, each deflated and then sealed. docs/backup.md gives the
 * layout. Each file has a key of its own, and each chunk is sealed with its number and with whether it is the
 * last, so none can be dropped, moved or brought in from another file.
 */
import { sha256 } from '@noble/hashes/sha2.js';
import { concatBytes } from '@noble/hashes/utils.js';
import { utf8 } from '@scure/base';
import { deflateSync, Inflate } from 'fflate';
import type { Cryptography } from '../cryptography';
import { derive, toText } from '../keys/bytes';
import type { SealingPorts } from '../keys/sealing';
import { stop } from './failure';

/** About twenty years of a busy shop. */
export const MAX_BACKUP_BYTES = 128 * 1024 * 1024;
const MAX_UNPACKED_BYTES = 1024 * 1024 * 1024;
const MAX_CHUNK_BYTES = 4 * 1024 * 1024;
const MAX_CHUNKS = 100_000;

const MAGIC = utf8.decode('SHOPLDGR');
const VERSION = 1;
/** Where each field of the header starts. The magic and the version will never move. */
const AT = { version: 8, madeAt: 10, salt: 18, keyCheck: 34, checksum: 42, chunks: 46 } as const;
/** Before each chunk: its sealed length, its unpacked length, and whether it is the last. */
const FRAME = { unpacked: 4, last: 8, bytes: 9 } as const;
const TAG_BYTES = 16;
/** Deflate expands at most about a thousandfold, so this much input cannot run far past a chunk's limit. */
const INFLATED_AT_ONCE = 8 * 1024;

interface Chunk {
  frame: Uint8Array;
  sealed: Uint8Array;
  unpackedBytes: number;
}

/** A file whose outline is whole. Nothing in it is to be trusted until its chunks have opened. */
export interface BackupFile {
  madeAt: number;
  header: Uint8Array;
  chunks: Chunk[];
}

const viewOf = (bytes: Uint8Array) => new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
const same = (a: Uint8Array, b: Uint8Array) => a.length === b.length && a.every((byte, at) => byte === b[at]);
const checksumOf = (header: Uint8Array) =>
  sha256(header.subarray(0, AT.checksum)).subarray(0, AT.chunks - AT.checksum);

function secretsOf(backupKey: Uint8Array, header: Uint8Array) {
  const salt = toText(header.subarray(AT.salt, AT.keyCheck));
  return {
    key: derive(backupKey, `backup file ${salt}`),
    check: derive(backupKey, `backup check ${salt}`, AT.checksum - AT.keyCheck),
  };
}

function nonceOf(index: number): Uint8Array {
  const nonce = new Uint8Array(12);
  viewOf(nonce).setUint32(8, index);
  return nonce;
}

/** Writing and reading share the limits, so that no backup is made that could not be restored. */
class Allowance {
  private bytes: number = AT.chunks;
  private unpacked = 0;
  private chunks = 0;

  take(sealedBytes: number, unpackedBytes: number): void {
    this.bytes += FRAME.bytes + sealedBytes;
    this.unpacked += unpackedBytes;
    this.chunks += 1;
    const fits =
      unpackedBytes <= MAX_CHUNK_BYTES &&
      this.bytes <= MAX_BACKUP_BYTES &&
      this.unpacked <= MAX_UNPACKED_BYTES &&
      this.chunks <= MAX_CHUNKS;
    if (!fits) stop('backup_too_large');
  }
}

export class BackupWriter {
  private readonly header = new Uint8Array(AT.chunks);
  private readonly parts: Uint8Array[] = [this.header];
  private readonly allowance = new Allowance();
  private readonly key;
  private chunks = 0;

  constructor(
    private readonly ports: SealingPorts,
    backupKey: Uint8Array,
    madeAt: number,
  ) {
    const { header } = this;
    header.set(MAGIC);
    viewOf(header).setUint16(AT.version, VERSION);
    viewOf(header).setFloat64(AT.madeAt, madeAt);
    header.set(ports.random(AT.keyCheck - AT.salt), AT.salt);
    const { key, check } = secretsOf(backupKey, header);
    header.set(check, AT.keyCheck);
    header.set(checksumOf(header), AT.checksum);
    this.key = key;
  }

  async add(text: string, { last = false } = {}): Promise<void> {
    const unpacked = new TextEncoder().encode(text);
    const packed = deflateSync(unpacked, { level: 3 });
    this.allowance.take(packed.length + TAG_BYTES, unpacked.length);
    const frame = new Uint8Array(FRAME.bytes);
    viewOf(frame).setUint32(0, packed.length + TAG_BYTES);
    viewOf(frame).setUint32(FRAME.unpacked, unpacked.length);
    frame[FRAME.last] = Number(last);
    const associated = concatBytes(this.header, frame);
    this.parts.push(
      frame,
      await this.ports.cryptography.encrypt(this.key, nonceOf(this.chunks++), packed, associated),
    );
  }

  async finish(lastText: string): Promise<Uint8Array> {
    await this.add(lastText, { last: true });
    const file = new Uint8Array(this.parts.reduce((length, part) => length + part.length, 0));
    this.parts.reduce((at, part) => (file.set(part, at), at + part.length), 0);
    return file;
  }
}

function readHeader(bytes: Uint8Array): Uint8Array {
  const start = bytes.subarray(0, MAGIC.length);
  if (start.length === 0 || !same(start, MAGIC.subarray(0, start.length))) stop('not_a_backup');
  if (bytes.length >= AT.madeAt && viewOf(bytes).getUint16(AT.version) > VERSION) stop('backup_newer');
  if (bytes.length < AT.chunks) stop('backup_cut_off');
  const header = bytes.subarray(0, AT.chunks);
  // Without this, damage to the salt would pass for a wrong code.
  return same(header.subarray(AT.checksum), checksumOf(header)) ? header : stop('backup_damaged');
}

/** Needs no key, so nobody types a code for a file that cannot be restored. */
export function outlineOf(bytes: Uint8Array): BackupFile {
  const header = readHeader(bytes);
  const allowance = new Allowance();
  const chunks: Chunk[] = [];
  for (let at: number = AT.chunks; ;) {
    const frame = bytes.subarray(at, (at += FRAME.bytes));
    if (at > bytes.length) stop('backup_cut_off');
    const [sealedBytes, unpackedBytes] = [
      viewOf(frame).getUint32(0),
      viewOf(frame).getUint32(FRAME.unpacked),
    ];
    if (sealedBytes <= TAG_BYTES || Math.max(sealedBytes / 2, unpackedBytes) > MAX_CHUNK_BYTES)
      stop('backup_damaged');
    allowance.take(sealedBytes, unpackedBytes);
    chunks.push({ frame, sealed: bytes.subarray(at, (at += sealedBytes)), unpackedBytes });
    if (at > bytes.length) stop('backup_cut_off');
    if (frame[FRAME.last] === 0) continue;
    return at === bytes.length
      ? { madeAt: viewOf(header).getFloat64(AT.madeAt), header, chunks }
      : stop('backup_damaged');
  }
}

export const isKeyOf = ({ header }: BackupFile, backupKey: Uint8Array): boolean =>
  same(secretsOf(backupKey, header).check, header.subarray(AT.keyCheck, AT.checksum));

/** Null unless it unpacks to exactly the length that its frame gave. */
function inflate(packed: Uint8Array, length: number): Uint8Array | null {
  const unpacked = new Uint8Array(length);
  let filled = 0;
  const stream = new Inflate((piece) => {
    // Throws on the first piece that does not fit.
    unpacked.set(piece, filled);
    filled += piece.length;
  });
  try {
    for (let at = 0; at < packed.length; at += INFLATED_AT_ONCE) {
      stream.push(packed.subarray(at, at + INFLATED_AT_ONCE), at + INFLATED_AT_ONCE >= packed.length);
    }
  } catch {
    return null;
  }
  return filled === length ? unpacked : null;
}

/** Gives the way to read a chunk's text by its number. */
export function chunkReader(cryptography: Cryptography, file: BackupFile, backupKey: Uint8Array) {
  const { key } = secretsOf(backupKey, file.header);
  return async (index: number): Promise<string> => {
    const { frame, sealed, unpackedBytes } = file.chunks[index] ?? stop('backup_damaged');
    const packed = await cryptography.decrypt(key, nonceOf(index), sealed, concatBytes(file.header, frame));
    // Some phones append zero bytes to what they decrypt.
    const unpacked = packed && inflate(packed.subarray(0, sealed.length - TAG_BYTES), unpackedBytes);
    return unpacked ? new TextDecoder().decode(unpacked) : stop('backup_damaged');
  };
}
