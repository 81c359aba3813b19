import { randomUUID } from 'node:crypto';
import { Refusal } from '../../utils/model/errors';
import { isId } from '../../utils/model/fields';
import { LIMITS } from '../../utils/model/limits';
import { DAY, HOUR } from '../../utils/time/days';
import type { Feature } from '../context';
import { RawJson } from '../http/Api';
import { applyBatch, applyUndo, batchSchema, sheetOf, undoOf, type Undo } from './batch';
import { restoreSheet, saveSheet, sheetsAsJson } from './sheets';

const UNDO_WINDOW = DAY;

export const timelineFeature: Feature = (api, { db, jobs, now }) => {
  const edit = ['timeline', 'edit'] as const;
  const findBatch = (eventId: string, id: string) =>
    db
      .selectFrom('batches')
      .selectAll()
      .where('eventId', '=', eventId)
      .where('id', '=', id)
      .executeTakeFirst();

  api.member(
    'GET /api/events/:eventId/imports',
    { summary: 'What each imported sheet last held, newest first', needs: edit },
    async (call) => new RawJson(await sheetsAsJson(db, call.book.eventId)),
  );

  api.member(
    'POST /api/events/:eventId/moments/batch',
    {
      summary: 'Add, change and delete moments, all or nothing',
      needs: edit,
      body: batchSchema,
      bodyLimit: LIMITS.batchBytes,
    },
    async (call) => {
      const { eventId } = call.book;
      const batchId = call.body.batchId ?? randomUUID();
      const sheet = sheetOf(call.body);
      try {
        await api.write(call, edit, (draft, me) => {
          applyBatch({ draft, me }, call.body);
          draft.effect(async (trx) => {
            const undo: Undo = {
              ...(await undoOf(draft)),
              sheet: sheet && (await saveSheet(trx, draft, batchId, sheet)),
            };
            await trx
              .insertInto('batches')
              .values({ eventId, id: batchId, createdAt: draft.now, undo: JSON.stringify(undo), undone: 0 })
              .execute();
          });
          return { batchId };
        });
      } catch (error) {
        // A repeat fails on its own earlier work, or at the latest on its id.
        if (!(await findBatch(eventId, batchId))) throw error;
        await api.write(call, edit, () => undefined);
      }
      return { batchId };
    },
  );

  api.member(
    'POST /api/events/:eventId/moments/batch/:batchId/undo',
    { summary: 'Put back what a batch changed, within a day', needs: edit },
    async (call) => {
      const { eventId } = call.book;
      const batchId = call.param('batchId');
      const batch = isId(batchId) ? await findBatch(eventId, batchId) : undefined;
      if (batch?.undone) return;
      if (!batch?.undo || batch.createdAt + UNDO_WINDOW < now()) {
        throw new Refusal(
          'not_found',
          'This can no longer be undone: a day has passed, or the event was moved',
        );
      }
      const undo = JSON.parse(batch.undo) as Undo;
      const { sheet } = undo;
      try {
        await api.write(call, edit, (draft) => {
          applyUndo(draft, undo);
          if (sheet) draft.effect((trx) => restoreSheet(trx, eventId, sheet));
          draft.effect((trx) =>
            trx
              .updateTable('batches')
              .set({ undone: 1, undo: null })
              .where('eventId', '=', eventId)
              .where('id', '=', batchId)
              .execute(),
          );
        });
      } catch (error) {
        if (!(await findBatch(eventId, batchId))?.undone) throw error;
      }
    },
  );

  // The id stays, so that a late repeat still does nothing.
  jobs.every(HOUR, () =>
    db
      .updateTable('batches')
      .set({ undo: null })
      .where('undo', 'is not', null)
      .where('createdAt', '<', now() - UNDO_WINDOW)
      .execute(),
  );
};
