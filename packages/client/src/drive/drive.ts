import { md5 } from '@noble/hashes/legacy.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import * as v from 'valibot';
import { DriveError, type DrivePorts, DriveRequests, isDriveError, jsonOf, TRIES } from './requests';
import { sendFile } from './upload';

const FILES = 'https://www.googleapis.com/drive/v3/files';
const FIELDS = 'id,size,createdTime,md5Checksum,appProperties';
const DOWNLOAD_BYTES = 1024 * 1024;
const HASHED_AT_ONCE = 128 * 1024;
const PARTIAL = 206;

const DriveFile = v.object({
  id: v.string(),
  size: v.pipe(v.string(), v.digits(), v.transform(Number)),
  /** By Google's clock. */
  createdTime: v.pipe(v.string(), v.transform(Date.parse), v.number()),
  md5Checksum: v.optional(v.string()),
  appProperties: v.optional(v.record(v.string(), v.string()), {}),
});
export type DriveFile = v.InferOutput<typeof DriveFile>;

const FileList = v.object({ files: v.array(DriveFile), nextPageToken: v.optional(v.string()) });

export interface NewFile {
  name: string;
  appProperties: Record<string, string>;
  bytes: Uint8Array;
}

type OnProgress = (fraction: number) => void;

const addressOf = (id: string): string => `${FILES}/${encodeURIComponent(id)}`;
const quoted = (text: string): string => `'${text.replace(/['\\]/g, '\\$&')}'`;

/** The app's own files in Google Drive. They go by id, since names repeat. Every call throws `DriveError`. */
export class Drive {
  private readonly requests;

  constructor(
    private readonly ports: DrivePorts,
    signal?: AbortSignal,
  ) {
    this.requests = new DriveRequests(ports, signal);
  }

  /** The files with this app property, the newest first, without those in the trash. */
  async list(key: string, value: string): Promise<DriveFile[]> {
    const query = new URLSearchParams({
      q: `appProperties has { key=${quoted(key)} and value=${quoted(value)} } and trashed=false`,
      fields: `nextPageToken,files(${FIELDS})`,
      pageSize: '100',
    });
    const found = new Map<string, DriveFile>();
    for (;;) {
      const reply = await this.requests.send({ method: 'GET', url: `${FILES}?${query.toString()}` });
      const { files, nextPageToken } = jsonOf(FileList, reply);
      for (const file of files) found.set(file.id, file);
      // A page may be short, or even empty, and still not be the last.
      if (!nextPageToken) return [...found.values()].sort((a, b) => b.createdTime - a.createdTime);
      query.set('pageToken', nextPageToken);
    }
  }

  /** Resolves only once Drive's checksum shows that it holds these very bytes. */
  async create({ bytes, ...metadata }: NewFile, onProgress?: OnProgress): Promise<DriveFile> {
    const checksum = await this.checksumOf(bytes);
    const reply = await sendFile(this.requests, this.ports.random, {
      metadata,
      bytes,
      fields: FIELDS,
      onProgress,
    });
    const file = jsonOf(DriveFile, reply);
    if (file.md5Checksum === checksum) return file;
    await this.remove(file.id);
    throw new DriveError('drive_garbled');
  }

  /** In pieces, so that a break in the line costs one piece and not the file. */
  async download({ id, size }: Pick<DriveFile, 'id' | 'size'>, onProgress?: OnProgress): Promise<Uint8Array> {
    const bytes = new Uint8Array(size);
    const url = `${addressOf(id)}?alt=media`;
    for (let start = 0, failures = 0; start < size;) {
      const replyBytes = Math.min(DOWNLOAD_BYTES, size - start);
      const headers = { Range: `bytes=${start}-${start + replyBytes - 1}` };
      try {
        const { status, body } = await this.requests.send({ method: 'GET', url, headers, replyBytes });
        // Any server may answer a range with the whole.
        if (status !== PARTIAL && body.length === size) return body;
        if (status !== PARTIAL || body.length !== replyBytes) throw new DriveError('drive_garbled');
        bytes.set(body, start);
        start += replyBytes;
        failures = 0;
        onProgress?.(start / size);
      } catch (error) {
        if (start === 0 || !isDriveError(error, 'drive_unreachable') || failures + 1 === TRIES) throw error;
        await this.requests.backOff(failures++);
      }
    }
    return bytes;
  }

  /** For good: a file in the trash would go on taking up the person's storage. */
  async remove(id: string): Promise<void> {
    try {
      await this.requests.send({ method: 'DELETE', url: addressOf(id) });
    } catch (error) {
      if (!isDriveError(error, 'drive_file_gone')) throw error;
    }
  }

  /** MD5 is the one checksum that Drive always gives. It guards against accidents; the file guards itself. */
  private async checksumOf(bytes: Uint8Array): Promise<string> {
    const hash = md5.create();
    for (let start = 0; start < bytes.length; start += HASHED_AT_ONCE) {
      // Lets taps through.
      if (start > 0) await this.requests.pause(0);
      hash.update(bytes.subarray(start, start + HASHED_AT_ONCE));
    }
    return bytesToHex(hash.digest());
  }
}
