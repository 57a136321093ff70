import { pathOf } from '@scooter/api/client';
import { endpoints } from '@scooter/api/table';
import { CITIES } from '@scooter/cities/city';
import { REJECT_REASONS } from '@scooter/domain/documents';
import { STAFF_ROLES } from '@scooter/domain/staff';
import sharp from 'sharp';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { nearestPin, takeRide } from '../../testing/rides';
import { signInStaff } from '../../testing/sign-in-staff';
import { startTestServer } from '../../testing/test-server';
import { addSampleReviews } from '../staff-review/sample-reviews';
import { auditEntries } from './tables';

const EVERY_ROLE = STAFF_ROLES.join(' ');

/** Who may call what, besides admins, stated apart from the endpoint table. The first match counts. */
const POLICY = [
  [/^POST \/staff\/session$/, 'anyone'],
  [/ \/staff\/(session|me|attention)\b/, EVERY_ROLE],
  [/ \/staff\/(members|audit-log|feeds|feed-tokens)\b/, ''],
  [/ \/staff\/reviews\b/, 'reviewer'],
  [
    / \/staff\/(riders|trips|plate-lookups|support-threads|payments|refunds|receipts|free-riders)\b/,
    'operations support',
  ],
  [/^GET \/staff\/promo-codes\b/, 'operations support'],
  [/^GET \/staff\/(scooter|reports|photos)/, 'operations support field'],
  [/ \/staff\/(scooter-states|scooters\/:id\/commands)$/, 'operations field'],
  [/ \/staff\/(field-tasks|field-work|rounds)\b/, 'operations field'],
  [/ \/staff\/(dashboard|demand|scooters|fleet-imports|cities|prices|packs|promo-codes|accounts)\b/, 'operations'],
];

let server, rider;
beforeAll(async () => {
  server = await startTestServer({ scootersPerCity: 2 });
  rider = await server.rider();
});
afterAll(() => server.close());

const ROUTES = Object.keys(endpoints);
const isStaffRoute = (route) => route.includes(' /api/v1/staff/');

async function send(route, headers, { params, query, body } = {}) {
  const json = body && { body: JSON.stringify(body), headers: { ...headers, 'content-type': 'application/json' } };
  const response = await fetch(server.url + pathOf(route, { params, query }), {
    method: route.split(' ')[0],
    headers,
    ...json,
  });
  return { status: response.status, text: await response.text() };
}

const asStaff = async (role, cityIds) => ({ cookie: (await signInStaff(server, { role, cityIds })).cookie });

describe('every endpoint', () => {
  const CALLERS = ['nobody', 'rider', 'gateway', ...STAFF_ROLES];

  function admitted(route) {
    const { access } = endpoints[route];
    if (!isStaffRoute(route)) return access === 'public' ? CALLERS : [access];
    const [, roles] = POLICY.find(([pattern]) => pattern.test(route.replace('/api/v1', ''))) ?? [];
    if (roles === undefined) throw new Error(`Say in POLICY who may call ${route}`);
    return roles === 'anyone' ? CALLERS : ['admin', ...roles.split(' ')];
  }

  function credentialsOf(caller) {
    if (STAFF_ROLES.includes(caller)) return asStaff(caller);
    const token = { rider: rider.accessToken, gateway: server.ctx.settings.gatewayKey }[caller];
    return token ? { authorization: `Bearer ${token}` } : {};
  }

  test.each(CALLERS)('admits or refuses %s as the policy says', async (caller) => {
    const headers = await credentialsOf(caller);
    const signingOutLast = [
      ...ROUTES.filter((route) => !route.startsWith('DELETE')),
      ...ROUTES.filter((route) => route.startsWith('DELETE')),
    ];
    const wrong = [];
    for (const route of signingOutLast) {
      // Each is sent with no body and nonsense for ids, so an admitted call is at worst a 400 or a 404.
      const { status, text } = await send(route, headers);
      const refused = /"code":"(unauthenticated|forbidden)"/.test(text);
      if (status >= 500 || refused === admitted(route).includes(caller)) wrong.push(`${route}: ${status}`);
    }
    expect(wrong).toEqual([]);
  });
});

describe('staff who work only in Rome', () => {
  /** One of everything, in Madrid. */
  let madrid, admin, romans;

  beforeAll(async () => {
    admin = await signInStaff(server);
    romans = Object.fromEntries(
      await Promise.all(STAFF_ROLES.map(async (role) => [role, await asStaff(role, ['rome'])])),
    );
    const local = await server.rider({ packMinutes: 1 });
    const trip = await takeRide(server, local, 300);
    await local.api('POST /api/v1/support-messages', { body: { subject: 'Hello', body: 'From Madrid' } });
    const photo = await sharp({ create: { width: 1600, height: 1200, channels: 3, background: 'grey' } })
      .jpeg()
      .toBuffer();
    await local.api('PUT /api/v1/trips/:id/parking-photo', {
      params: trip,
      upload: new Blob([photo], { type: 'image/jpeg' }),
    });
    await local.api('POST /api/v1/reports', { body: { scooterId: (await nearestPin(local)).id, category: 'dirty' } });
    const { parkingPhoto } = await admin('GET /api/v1/staff/trips/:id/evidence', { params: trip });
    await addSampleReviews(server.ctx, 1);
    await server.play('MAD-0002', { batteryPct: 5 });
    await server.advance(1);
    const round = await admin('POST /api/v1/staff/rounds', { body: { cityId: 'madrid', batteries: 1 } });
    const [review] = (await admin('GET /api/v1/staff/reviews', { query: { cityId: 'madrid' } })).items;
    await admin('POST /api/v1/staff/reviews/:id/open', { params: review });
    const { receipts } = await admin('GET /api/v1/staff/payments/:id', { params: { id: trip.paymentId } });
    madrid = {
      trip,
      photoId: parkingPhoto.id,
      receiptId: receipts[0].id,
      riderId: local.id,
      email: local.email,
      reviewId: review.id,
      roundId: round.id,
    };
  });

  const rolesOf = (route) => endpoints[route].access.staff?.filter((role) => role !== 'admin') ?? [];

  /** A request that an admin could make, aimed at Madrid. Endpoints ignore the fields that they do not know. */
  function aimedAtMadrid(route) {
    const { trip, riderId, reviewId, receiptId } = madrid;
    const { zone, noParking } = server.ctx.cities.get('madrid');
    const area = route.split('/')[4];
    const ids = {
      scooters: 'MAD-0001',
      trips: trip.id,
      riders: riderId,
      reviews: reviewId,
      payments: trip.paymentId,
      receipts: receiptId,
      cities: 'madrid',
      prices: 'madrid',
      'field-tasks': 1,
      rounds: madrid.roundId,
      photos: madrid.photoId,
    };
    return {
      params: { id: ids[area], riderId, kind: 'selfie', version: 1, number: 1 },
      query: { cityId: 'madrid', month: trip.startedAt.slice(0, 7) },
      body: endpoints[route].body && {
        ...{
          id: server.ctx.newId(),
          cityId: 'madrid',
          revision: 1,
          reason: route.endsWith('reject') ? REJECT_REASONS[0] : 'A reason',
        },
        ...{
          ids: ['MAD-0001'],
          state: 'maintenance',
          kind: 'locate',
          plate: trip.plate,
          at: trip.endedAt,
          ...CITIES.madrid.centre,
        },
        ...{ paymentId: trip.paymentId, tripId: trip.id, amountCents: 10, minutes: 5, body: 'A reply', close: false },
        ...{
          pricePerMinuteCents: 30,
          pausePricePerMinuteCents: 10,
          reserveFreeMin: 10,
          zone,
          noParking,
          basedOn: 1,
          note: 'A note',
        },
        ...{ batteries: 1, action: 'locate' },
        ...{ licenceExpiry: '2040-01-01', licenceCategory: 'B' },
      },
    };
  }

  const BELONG_TO_NO_CITY = /\/staff\/(session|me|packs|promo-codes)\b/;
  const limitedRoutes = ROUTES.filter(
    (route) => isStaffRoute(route) && !BELONG_TO_NO_CITY.test(route) && !endpoints[route].upload,
  );
  const namesOneThing = (route) => route.includes('/:') || (!route.startsWith('GET') && !route.endsWith('/next'));

  test("can neither open nor change anything of Madrid's", async () => {
    const wrong = [];
    for (const route of limitedRoutes.filter(namesOneThing)) {
      for (const role of rolesOf(route)) {
        const { status, text } = await send(route, romans[role], aimedAtMadrid(route));
        if (status !== 403 && status !== 404) wrong.push(`${route} as ${role}: ${status} ${text.slice(0, 200)}`);
      }
      if (route.startsWith('GET') && rolesOf(route).length > 0) {
        const { status } = await send(route, { cookie: admin.cookie }, aimedAtMadrid(route));
        if (status !== 200) wrong.push(`${route} names nothing that exists: ${status}`);
      }
    }
    expect(wrong).toEqual([]);
  });

  test('find nothing of it in any list or export, whether or not they ask for it', async () => {
    const ofMadrid = new RegExp(
      ['madrid', 'MAD-', madrid.email, madrid.riderId, madrid.reviewId, madrid.trip.paymentId].join('|'),
      'i',
    );
    const leaks = [];
    for (const route of limitedRoutes.filter((candidate) => !namesOneThing(candidate))) {
      const asking = aimedAtMadrid(route);
      const notAsking = { query: { month: asking.query.month }, body: asking.body && {} };
      for (const role of rolesOf(route)) {
        for (const request of [asking, notAsking]) {
          const { status, text } = await send(route, romans[role], request);
          if (status !== 400 && ofMadrid.test(text)) leaks.push(`${route} as ${role}: ${text.slice(0, 200)}`);
        }
      }
    }
    expect(leaks).toEqual([]);
  });

  test("an admin's export of it is logged whenever it names riders", async () => {
    const logged = () => server.ctx.db.$count(auditEntries);
    const naming = [];
    for (const route of limitedRoutes.filter((candidate) => candidate.endsWith('.csv'))) {
      const before = await logged();
      const { text } = await send(route, { cookie: admin.cookie }, aimedAtMadrid(route));
      if (/Sample (rider|applicant)/.test(text) || text.includes(madrid.email))
        naming.push([route.split('/').at(-1), (await logged()) - before]);
    }
    expect(Object.fromEntries(naming)).toEqual({
      'payments.csv': 1,
      'reviews.csv': 1,
      'riders.csv': 1,
      'support-threads.csv': 1,
      'trips.csv': 1,
    });
  });
});
