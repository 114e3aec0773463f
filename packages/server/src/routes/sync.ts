import type { FastifyInstance } from 'fastify';
import { z } from 'zod';

import { type PushReply, toInstant, WIRE_LIMITS } from '@expiry/core';

import { checkChanges } from '../changes/check';
import { parseInput, Refusal } from '../errors';
import { MEBIBYTE } from '../limits';
import type { Services } from '../services';
import { requireHistory } from '../store/receipts';
import { readPage, savePush } from '../store/records';
import type { Account } from '../store/sessions';
import { limitJsonValues } from './json-body';

// Several times what records have, which leaves room for fields that a newer app adds.
const VALUES_PER_PUSH = WIRE_LIMITS.recordsPerPush * 100;

/** Only a client that shows a receipt, if just an empty one, is given the next. */
const pushQuerySchema = z.object({ receipt: z.string().optional() });
const pullQuerySchema = pushQuerySchema.extend({
  since: z.iso.datetime().transform(Date.parse).default(0),
});

export async function syncRoutes(app: FastifyInstance, { database, limits, transfers }: Services) {
  limitJsonValues(app, VALUES_PER_PUSH);

  app.post('/sync/push', async ({ body, query, account }): Promise<PushReply> => {
    const { receipt } = parseInput(pushQuerySchema, query);
    if (!Array.isArray(body)) {
      throw new Refusal('invalid_request', 'The body must be a JSON array of changes');
    }
    if (body.length > WIRE_LIMITS.recordsPerPush) {
      throw new Refusal('too_large', `A push holds at most ${WIRE_LIMITS.recordsPerPush} records`);
    }
    const { valid, rejected } = checkChanges(body);
    const saved = await savePush(database, {
      account: account.epoch,
      records: valid,
      receipt,
      quotaBytes: limits.RECORD_QUOTA_MIB * MEBIBYTE,
    });
    for (const [{ payload }, reason] of saved.rejections) {
      rejected.push({ recordId: payload.id, reason });
    }
    return {
      accepted: valid
        .filter(record => !saved.rejections.has(record))
        .map(({ payload }) => payload.id),
      rejected,
      ...(receipt !== undefined && {
        receipt: saved.receipt,
        echo: saved.echo && {
          since: toInstant(saved.echo.since),
          cursor: toInstant(saved.echo.cursor),
        },
      }),
    };
  });

  async function renderPage(
    account: Account,
    { since, receipt }: z.output<typeof pullQuerySchema>,
  ) {
    const { changesJson, cursor, hasMore } = await readPage(database, account, since);
    const rest = JSON.stringify({
      cursor: toInstant(cursor),
      hasMore,
      serverTime: new Date().toISOString(),
      ...(receipt !== undefined && { receipt: account.receipt, total: account.recordCount }),
    });
    return Buffer.from(`{"changes":[${changesJson.join()}],${rest.slice(1)}`);
  }

  app.get('/sync/pull', async (request, reply) => {
    const { account } = request;
    const query = parseInput(pullQuerySchema, request.query);
    await requireHistory(database.read, account, query.receipt);
    let page: Buffer | undefined = await renderPage(account, query);
    const bytes = page.length;
    // A page that has to wait is read again afterwards, so that waiting holds no memory.
    if (!transfers.replies.hasRoom(account.epoch, bytes)) page = undefined;
    await transfers.replies.reserve(reply, bytes);
    reply.type('application/json; charset=utf-8');
    return page ?? renderPage(account, query);
  });
}
