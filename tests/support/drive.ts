/** A stand-in for Google Drive's v3 API, as far as the app uses it. It is strict where the reference is. */
import { createHash } from 'node:crypto';

export const DRIVE_ORIGIN = 'https://www.googleapis.com';
const DEFAULT_FIELDS = 'kind,id,name,mimeType';
const PIECE_UNIT = 256 * 1024;

const reply = (status, body = '', headers = {}) => ({ status, headers, body: Buffer.from(body) });
const json = (value, status = 200) =>
  reply(status, JSON.stringify(value), { 'Content-Type': 'application/json' });
export const refusal = (code, reason) =>
  json({ error: { code, message: reason, errors: [{ reason }] } }, code);

const pick = (file, fields) =>
  Object.fromEntries(fields.split(',').flatMap((field) => (field in file ? [[field, file[field]]] : [])));

export class DriveStandIn {
  files = [];
  /** Each is `{ method, url, headers, body }`, with header names in lower case. */
  requests = [];
  tokens = new Set(['token-1']);
  quota = Infinity;
  /** Drive may give fewer files on a page than were asked for. */
  pageSize = 3;
  /** Stands between the app and Drive: `(request, pass) => reply`, or `'break'` to cut the line. */
  meddle = undefined;
  sessions = new Map();
  private made = 0;

  add(metadata, bytes = Buffer.from('x')) {
    const file = {
      id: `file-${(this.made += 1)}`,
      createdTime: new Date(Date.UTC(2027, 2, 1, 4, this.made)).toISOString(),
      size: String(bytes.length),
      md5Checksum: createHash('md5').update(bytes).digest('hex'),
      trashed: false,
      ...metadata,
      bytes,
    };
    this.files.push(file);
    return file;
  }

  answer(request) {
    this.requests.push(request);
    return this.meddle ? this.meddle(request, (passed = request) => this.route(passed)) : this.route(request);
  }

  private route(request) {
    const { pathname, searchParams: query } = new URL(request.url);
    if (!this.tokens.has(request.headers.authorization?.replace('Bearer ', '')))
      return refusal(401, 'authError');
    const call = `${request.method} ${pathname}`;
    if (call === 'GET /drive/v3/files') return this.list(query);
    if (call === 'PUT /upload/drive/v3/files') return this.takePiece(request, query.get('upload_id'));
    if (call === 'POST /upload/drive/v3/files') {
      const fields = query.get('fields') ?? DEFAULT_FIELDS;
      if (query.get('uploadType') === 'multipart') return this.takeWhole(request, fields);
      if (query.get('uploadType') === 'resumable') return this.openSession(request, fields);
    }
    const file = this.files.find(({ id }) => pathname === `/drive/v3/files/${id}`);
    if (!file) return refusal(404, 'notFound');
    if (request.method === 'DELETE') {
      this.files = this.files.filter((other) => other !== file);
      return reply(204);
    }
    if (query.get('alt') !== 'media') return json(pick(file, DEFAULT_FIELDS));
    const [, from, to] = /^bytes=(\d+)-(\d+)$/.exec(request.headers.range ?? '') ?? [];
    return from ? reply(206, file.bytes.subarray(Number(from), Number(to) + 1)) : reply(200, file.bytes);
  }

  private list(query) {
    let found = this.files;
    for (const term of (query.get('q') ?? '').split(/ and (?!value)/)) {
      const [, key, value] = /^appProperties has \{ key='(.*)' and value='(.*)' \}$/.exec(term) ?? [];
      if (key) found = found.filter((file) => file.appProperties?.[key] === value);
      else if (term === 'trashed=false') found = found.filter(({ trashed }) => !trashed);
      else if (term !== '') return refusal(400, 'invalid');
    }
    const fields = query.get('fields') ?? `nextPageToken,files(${DEFAULT_FIELDS})`;
    const start = Number(query.get('pageToken') ?? 0);
    const end = start + this.pageSize;
    return json({
      files: found.slice(start, end).map((file) => pick(file, /files\((.*)\)/.exec(fields)[1])),
      nextPageToken: end < found.length && fields.includes('nextPageToken') ? String(end) : undefined,
    });
  }

  private store(metadata, bytes, fields) {
    const used = this.files.reduce((sum, file) => sum + file.bytes.length, 0);
    if (used + bytes.length > this.quota) return refusal(403, 'storageQuotaExceeded');
    return json(pick(this.add(metadata, bytes), fields));
  }

  private takeWhole({ headers, body }, fields) {
    const boundary = /^multipart\/related; boundary=(.+)$/.exec(headers['content-type'])?.[1];
    const parts = `\r\n${body.toString('latin1')}`.split(`\r\n--${boundary}`);
    if (parts.length !== 4 || parts[3] !== '--' || !parts[1].includes('application/json')) {
      return refusal(400, 'badContent');
    }
    const [metadata, bytes] = parts
      .slice(1, 3)
      .map((part) => Buffer.from(part.slice(part.indexOf('\r\n\r\n') + 4), 'latin1'));
    if (bytes.length > 5 * 1024 * 1024) return refusal(413, 'uploadTooLarge');
    return this.store(JSON.parse(metadata.toString()), bytes, fields);
  }

  private openSession({ body }, fields) {
    const id = `session-${this.requests.length}`;
    this.sessions.set(id, { metadata: JSON.parse(body.toString()), fields, bytes: Buffer.alloc(0) });
    const Location = `${DRIVE_ORIGIN}/upload/drive/v3/files?uploadType=resumable&upload_id=${id}`;
    return reply(200, '', { Location });
  }

  private takePiece({ headers, body }, id) {
    const session = this.sessions.get(id);
    if (!session) return refusal(404, 'notFound');
    if (session.finished) return session.finished;
    const [, from, total] = /^bytes (?:\*|(\d+)-\d+)\/(\d+)$/.exec(headers['content-range']);
    if (from !== undefined) {
      const isLast = Number(from) + body.length === Number(total);
      if (Number(from) !== session.bytes.length || (!isLast && body.length % PIECE_UNIT !== 0)) {
        return refusal(400, 'badContent');
      }
      session.bytes = Buffer.concat([session.bytes, body]);
    }
    const { metadata, bytes, fields } = session;
    if (bytes.length === Number(total)) return (session.finished = this.store(metadata, bytes, fields));
    return reply(308, '', bytes.length > 0 ? { Range: `bytes=0-${bytes.length - 1}` } : {});
  }
}
