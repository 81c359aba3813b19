import { sql } from 'kysely';
import type { ServerInfo } from '../../utils/model/live';
import type { Feature } from '../context';

export const serviceFeature: Feature = (api, { db, settings, mail, publicUrl }) => {
  api.open('GET /api/health', { summary: 'Answers 200 when the server is ready' }, async () => {
    await db.selectNoFrom(sql.lit(1).as('one')).execute();
    return { ok: true };
  });

  api.open('GET /api/info', { summary: 'What this server offers' }, (): ServerInfo => ({
    publicUrl: publicUrl(),
    sendsMail: mail.sendsMail,
    mapTileUrl: settings.MAP_TILE_URL,
    searchesAddresses: settings.RADAR_KEY !== undefined,
  }));

  let description: object | undefined;
  api.open(
    'GET /api/openapi.json',
    { summary: 'This description' },
    async () => (description ??= (await import('./openApi')).openApi(api.routes)),
  );
};
