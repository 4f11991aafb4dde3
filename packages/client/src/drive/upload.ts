import { bytesToHex, concatBytes } from '@noble/hashes/utils.js';
import { utf8 } from '@scure/base';
import type { Random } from '../ports';
import { DriveError, type DriveReply, type DriveRequests, INCOMPLETE, isDriveError, TRIES } from './requests';

const UPLOADS = 'https://www.googleapis.com/upload/drive/v3/files';
const BINARY = 'application/octet-stream';
const JSON_TYPE = 'application/json; charset=UTF-8';
/** Google's limit for sending a file in one request. */
const MULTIPART_BYTES = 5_000_000;
/** Every piece but the last must be a multiple of 256 kB. */
const PIECE_BYTES = 4 * 256 * 1024;

export interface Upload {
  metadata: object;
  bytes: Uint8Array;
  /** Which of the new file's fields the reply is to hold. */
  fields: string;
  onProgress?: (fraction: number) => void;
}

const addressFor = (uploadType: string, fields: string): string =>
  `${UPLOADS}?${new URLSearchParams({ uploadType, fields }).toString()}`;

function sendWhole(requests: DriveRequests, random: Random, upload: Upload): Promise<DriveReply> {
  const boundary = bytesToHex(random(16));
  const part = (type: string) => `--${boundary}\r\nContent-Type: ${type}\r\n\r\n`;
  return requests.send({
    method: 'POST',
    url: addressFor('multipart', upload.fields),
    headers: { 'Content-Type': `multipart/related; boundary=${boundary}` },
    body: concatBytes(
      utf8.decode(`${part(JSON_TYPE)}${JSON.stringify(upload.metadata)}\r\n${part(BINARY)}`),
      upload.bytes,
      utf8.decode(`\r\n--${boundary}--`),
    ),
  });
}

async function openSession(requests: DriveRequests, { metadata, bytes, fields }: Upload): Promise<string> {
  const { headers } = await requests.send({
    method: 'POST',
    url: addressFor('resumable', fields),
    headers: {
      'Content-Type': JSON_TYPE,
      'X-Upload-Content-Type': BINARY,
      'X-Upload-Content-Length': String(bytes.length),
    },
    body: utf8.decode(JSON.stringify(metadata)),
  });
  const session = headers.get('Location');
  // The token goes with every piece, and so only to Google.
  if (!session?.startsWith(`${UPLOADS}?`)) throw new DriveError('drive_failed');
  return session;
}

/** Drive may keep less than it was sent. With no `Range`, it has nothing yet. */
function bytesKept({ headers }: DriveReply): number {
  const last = /^bytes=0-(\d+)$/.exec(headers.get('Range') ?? '')?.[1];
  return last === undefined ? 0 : Number(last) + 1;
}

async function sendInPieces(requests: DriveRequests, upload: Upload): Promise<DriveReply> {
  const { bytes, onProgress } = upload;
  const url = await openSession(requests, upload);
  let kept = 0;
  let inDoubt = false;
  for (let failures = 0; ;) {
    // After a break, an empty request asks how much has arrived.
    const asking: boolean = inDoubt;
    const body = bytes.subarray(kept, asking ? kept : kept + PIECE_BYTES);
    const range = asking ? '*' : `${kept}-${kept + body.length - 1}`;
    const headers = { 'Content-Range': `bytes ${range}/${bytes.length}` };
    try {
      const reply = await requests.send({ method: 'PUT', url, headers, body, once: true });
      if (reply.status !== INCOMPLETE) return reply;
      const before = kept;
      kept = bytesKept(reply);
      inDoubt = false;
      onProgress?.(kept / bytes.length);
      if (kept > before) failures = 0;
      else if (!asking) throw new DriveError('drive_busy');
    } catch (error) {
      const passing = isDriveError(error, 'drive_unreachable') || isDriveError(error, 'drive_busy');
      if (!passing || failures + 1 === TRIES) throw error;
      await requests.backOff(failures++);
      inDoubt = true;
    }
  }
}

/** Makes a new file, and gives the reply that describes it. */
export async function sendFile(requests: DriveRequests, random: Random, upload: Upload): Promise<DriveReply> {
  if (upload.bytes.length <= MULTIPART_BYTES) return sendWhole(requests, random, upload);
  for (let sessions = 1; ; sessions += 1) {
    try {
      return await sendInPieces(requests, upload);
    } catch (error) {
      // A session that Drive has forgotten answers 404, and the upload has to begin again.
      if (!isDriveError(error, 'drive_file_gone')) throw error;
      if (sessions === 2) throw new DriveError('drive_failed', error);
    }
  }
}
