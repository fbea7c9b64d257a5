import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

import { profileInput } from '@tests/support';

export const ROSTER_ROWS = 200;

const rosterFile = (edition) => {
  const rows = Array.from({ length: ROSTER_ROWS }, (_, row) => `Rower ${row},1990,${edition}`);
  const form = new FormData();
  form.set('file', new File([['Name,Class Year,Position', ...rows].join('\n')], 'roster.csv'));
  return form;
};

/**
 * Joins, messages and imports, all at once and without pause. Like a browser, each repeats a write
 * with the same key until it is acknowledged, trying the processes in turn.
 */
export const startWriteStream = ({ urls, origin, team, partner, newcomers }) => {
  const acknowledged = { joins: [], messages: [], imports: [] };
  const failures = [];
  let isStopping = false;
  let turn = 0;

  const attempt = async (person, path, body, key) => {
    const cookie = Object.entries(person.cookies).map((pair) => pair.join('='));
    const response = await fetch(urls[turn++ % urls.length] + path, {
      method: 'POST',
      headers: { origin, cookie: cookie.join('; '), 'idempotency-key': key },
      body: body instanceof FormData ? body : JSON.stringify(body),
    });
    return { status: response.status, reply: await response.json() };
  };

  const post = async (person, path, body) => {
    const key = randomUUID();
    for (;;) {
      const { status, reply } = await attempt(person, path, body, key).catch(() => ({
        status: 'no answer',
        reply: null,
      }));
      if (status === 200) return reply;
      if (![503, 504, 'no answer'].includes(status))
        throw new Error(`${path} gave ${status}: ${JSON.stringify(reply)}`);
      failures.push(status);
      await sleep(100);
    }
  };

  const inTeam = (path, body) => post(team.owner, `/api/teams/${team.id}${path}`, body);
  const writes = {
    joins: async (index) => {
      await post(newcomers[index], '/api/join', { code: team.inviteCode, profile: profileInput() });
      return newcomers[index].id;
    },
    messages: async (index) => {
      await inTeam(`/conversations/${partner.memberId}/messages`, { content: `Note ${index}` });
      return `Note ${index}`;
    },
    imports: async (index) => {
      const file = rosterFile(`Edition ${index}`);
      const { checksum } = await inTeam('/roster/preview', file);
      await inTeam(`/roster/import?checksum=${checksum}&mode=replace`, file);
      return `Edition ${index}`;
    },
  };

  // Joins and messages keep step with the slower imports, so that no rate limit is reached.
  const finished = (async () => {
    while (!isStopping) {
      const repeat = async (kind, times) => {
        const done = acknowledged[kind];
        for (let count = 0; count < times; count++) done.push(await writes[kind](done.length));
      };
      await Promise.all([repeat('imports', 1), repeat('joins', 4), repeat('messages', 8)]);
    }
  })();

  return { acknowledged, failures, finished, stop: () => void (isStopping = true) };
};
