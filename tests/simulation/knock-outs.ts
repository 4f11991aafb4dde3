/** The first three rules of the loop, each taken out from the outside. The simulation has to notice. */
import { pathOf } from './world';

const pushOf = (request) => pathOf(request) === '/sync/push' && JSON.parse(request.body).entries;

export const KNOCK_OUTS = {
  async 'a push is idempotent'(send, { request, server }) {
    if (!pushOf(request)) return send();
    const { file } = server;
    const table = file.prepare(`SELECT sql FROM sqlite_schema WHERE name = 'change_log'`).pluck().get();
    const unguarded = table.replace(/, constraint "change_log_entry" unique \(.*?\)/, '');
    if (unguarded !== table) {
      file.exec(`CREATE TABLE kept AS SELECT * FROM change_log; DROP TABLE change_log; ${unguarded};
                 INSERT INTO change_log SELECT * FROM kept; DROP TABLE kept`);
    }
    // For the length of this push, the server recognises no id.
    file.exec(`UPDATE change_log SET id = id || '*'`);
    const reply = await send();
    file.exec(`UPDATE change_log SET id = rtrim(id, '*')`);
    return reply;
  },

  async 'a refused entry blocks nothing'(send, { request, server }) {
    const before = pushOf(request) && server.copy();
    const reply = await send();
    if (!reply.body.verdicts?.some((verdict) => verdict !== 'stored' && verdict !== 'held')) return reply;
    await server.open(before);
    return { status: 400, body: { api: reply.body.api, error: 'bad_request', message: '' } };
  },

  async 'only a pull confirms an entry'(send, { request, phone }) {
    const reply = await send();
    for (const [index, verdict] of (reply.body.verdicts ?? []).entries()) {
      if (verdict !== 'stored') continue;
      for (const file of phone.disk.files.values())
        file.prepare('UPDATE entries SET confirmed = 1 WHERE id = ?').run(pushOf(request)[index].id);
    }
    return reply;
  },

  'the cursor holds a mark and the view'(send, { request, phone, server }) {
    const url = new URL(request.url);
    const position = parseInt(url.searchParams.get('since'));
    const value = (text, ...params) =>
      server.file
        .prepare(text)
        .pluck()
        .get(...params);
    const mark = position && value('SELECT mark FROM change_log WHERE position = ?', position);
    if (!mark) return send();
    const view = value('SELECT point FROM member WHERE id = ?', phone.member) ?? 'all';
    url.searchParams.set('since', `${position}.${mark}.${view}`);
    return send({ ...request, url: url.href });
  },
};
