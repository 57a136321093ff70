import { type cityEndpoints, city as cityReply } from '@scooter/api/endpoints/cities';
import type { Context } from '../../context';
import type { Feature, SerialisedJson } from '../../feature';
import { refuse } from '../../refusal';
import type { City } from './city-catalogue';

/** Every app asks for this, and a zone can have tens of thousands of corners. A city that changes is a new object. */
const replies = new WeakMap<City, SerialisedJson>();

function replyFor(city: City): SerialisedJson {
  const reply = replies.get(city) ?? (JSON.stringify(cityReply.encode(city)) as SerialisedJson);
  replies.set(city, reply);
  return reply;
}

export function citiesFeature({ cities, settings }: Context): Feature<typeof cityEndpoints> {
  return {
    handlers: {
      'GET /api/v1/cities': () => `[${cities.all().map(replyFor)}]` as SerialisedJson,
      'GET /api/v1/cities/:id': ({ params }) => {
        const city = cities.find(params.id);
        return city ? replyFor(city) : refuse('not_found');
      },
      'GET /api/v1/config': () => ({ sandbox: settings.mode === 'sandbox', mapStyleUrl: settings.mapStyleUrl }),
    },
  };
}
