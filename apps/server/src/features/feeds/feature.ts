import type { feedEndpoints } from '@scooter/api/endpoints/feeds';
import { CITY_IDS } from '@scooter/cities/city';
import { HOUR_MS, MINUTE_MS } from '@scooter/domain/time';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { feedUrl, manifestUrl } from './gbfs/addresses';
import { gbfsRoutes } from './gbfs/routes';
import { createEventLog, purgeEvents } from './mds/event-log';
import { providerIdOf } from './mds/ids';
import { MDS_PATH, mdsRoutes } from './mds/routes';
import { isAnyTokenValid, issueToken, listTokens, revokeToken } from './tokens';

export function feedsFeature(ctx: Context): Feature<typeof feedEndpoints> {
  const { db, settings } = ctx;
  const eventLog = createEventLog(ctx);
  return {
    handlers: {
      'GET /api/v1/staff/feeds': () => ({
        manifestUrl: manifestUrl(settings),
        cities: CITY_IDS.map((cityId) => ({
          cityId,
          gbfs3Url: feedUrl(settings, 'v3', cityId, 'gbfs'),
          gbfs2Url: feedUrl(settings, 'v2', cityId, 'gbfs'),
        })),
        mdsUrl: settings.publicUrl + MDS_PATH,
        mdsProviderId: providerIdOf(settings),
      }),
      'GET /api/v1/staff/feed-tokens': ({ query }) => listTokens(db, query),
      'POST /api/v1/staff/feed-tokens': ({ staff, body }) => issueToken(ctx, staff, body),
      'POST /api/v1/staff/feed-tokens/:id/revoke': ({ staff, params, body }) =>
        revokeToken(ctx, staff, params.id, body.reason),
    },
    async plugin(app) {
      await app.register(gbfsRoutes(ctx));
      await app.register(mdsRoutes(ctx, eventLog), { prefix: MDS_PATH });
    },
    jobs: [
      {
        name: 'log MDS events',
        everyMs: MINUTE_MS,
        // With no reader it can wait: the fleet's own history is replayed when the first token is issued.
        run: async () => (await isAnyTokenValid(db)) && eventLog.catchUp(),
      },
      { name: 'purge MDS events', everyMs: HOUR_MS, run: () => purgeEvents(db, ctx.clock.now()) },
    ],
  };
}
