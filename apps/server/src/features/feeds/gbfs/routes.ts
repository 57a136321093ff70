import { createHash } from 'node:crypto';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import { SECOND_MS } from '@scooter/domain/time';
import type { FastifyPluginAsync, FastifyReply, FastifyRequest } from 'fastify';
import type { Context } from '../../../context';
import { acceptsGzip } from '../../../http/compression';
import { sendRefusal } from '../../../http/problems';
import { refuse } from '../../../refusal';
import { MANIFEST_PATH, type VersionPath } from './addresses';
import { buildFile, buildManifest, FILES, MANIFEST_TTL } from './files';

/** With the second or so that a status takes to reach every process, a feed lags by under two. */
const LIVE_FOR_MS = 800;

/** Building holds up other requests, so a very large city's file is kept until that is a tenth of the time. */
const KEPT_FOR_BUILD_TIMES = 10;

const POLLED = { config: { quiet: true } };

interface Built {
  /** What it was built from. A city's object is replaced when its prices or zone change. */
  source: unknown;
  staleAt: number;
  json: Buffer;
  etag: string;
  gzipped?: Promise<Buffer>;
}

/** Each file is built when first asked for, and its bytes are kept for every reader after that. */
export function gbfsRoutes(ctx: Context): FastifyPluginAsync {
  const kept = new Map<string, Built>();

  function keep(key: string, source: unknown, ttl: number, build: () => object): Built {
    const found = kept.get(key);
    if (found && found.source === source && performance.now() < found.staleAt) return found;
    const startedAt = performance.now();
    const json = Buffer.from(JSON.stringify(build()));
    const etag = `W/"${createHash('sha1').update(json).digest('base64url')}"`;
    const keptMs = Math.max(ttl * SECOND_MS || LIVE_FOR_MS, (performance.now() - startedAt) * KEPT_FOR_BUILD_TIMES);
    const built = { source, staleAt: startedAt + keptMs, json, etag };
    kept.set(key, built);
    return built;
  }

  async function send(request: FastifyRequest, reply: FastifyReply, ttl: number, built: Built): Promise<FastifyReply> {
    reply.headers({
      etag: built.etag,
      vary: 'accept-encoding',
      // A second is enough for a shared cache to absorb any number of readers.
      'cache-control': `public, max-age=${Math.max(1, ttl)}`,
      'access-control-allow-origin': '*',
    });
    if (request.headers['if-none-match']?.includes(built.etag)) return reply.status(304).send();
    reply.type('application/json; charset=utf-8');
    if (!acceptsGzip(request)) return reply.send(built.json);
    built.gzipped ??= promisify(gzip)(built.json);
    return reply.header('content-encoding', 'gzip').send(await built.gzipped);
  }

  return async (app) => {
    app.get(MANIFEST_PATH, POLLED, (request, reply) =>
      send(
        request,
        reply,
        MANIFEST_TTL,
        keep('manifest', null, MANIFEST_TTL, () => buildManifest(ctx)),
      ),
    );

    for (const version of Object.keys(FILES) as VersionPath[]) {
      for (const [name, file] of FILES[version]) {
        app.get<{ Params: { cityId: string } }>(`/gbfs/${version}/:cityId/${name}.json`, POLLED, (request, reply) => {
          const city = ctx.cities.find(request.params.cityId);
          if (!city) return sendRefusal(reply, refuse('not_found'));
          const built = keep(`${version} ${city.id} ${name}`, city, file.ttl, () =>
            buildFile(file, { ctx, city, version }),
          );
          return send(request, reply, file.ttl, built);
        });
      }
    }
  };
}
