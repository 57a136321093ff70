import { PARKING_PHOTO_KEPT_MS, PHOTO_WINDOW_MS, REPORT_DETAILS_KEPT_MS } from '@scooter/domain/report';
import sharp from 'sharp';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { unseal } from '../../encryption';
import { deleteAccount } from '../../testing/money';
import { type TestPhoto, testPhoto } from '../../testing/photos/photos';
import { reserveNearest, startRide, takeRide } from '../../testing/rides';
import { type StaffClient, signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestRider, type TestServer } from '../../testing/test-server';
import { addParkingPhoto } from './after-ride';
import { reportsFeature } from './feature';

const PARKING = 'PUT /api/v1/trips/:id/parking-photo';
const REPORT = 'PUT /api/v1/reports/:id/photo';

let server: TestServer;
let staff: StaffClient;
beforeAll(async () => {
  server = await startTestServer();
  staff = await signInStaff(server);
});
afterAll(() => server.close());

async function send(rider: TestRider, route: typeof PARKING | typeof REPORT, { id }: { id: string }, name?: TestPhoto) {
  const upload = new Blob([new Uint8Array(await testPhoto(name ?? 'noFace'))], { type: 'image/jpeg' });
  await rider.api(route, { params: { id }, upload });
}

const evidenceOf = (params: { id: string }) => staff('GET /api/v1/staff/trips/:id/evidence', { params });

/** A trip with a report, and the ids of both photos. */
async function photographedTrip() {
  const rider = await server.rider();
  const trip = await startRide(rider);
  const body = { rentalId: trip.id, category: 'dirty', note: 'Mud on the seat' } as const;
  await send(rider, REPORT, await rider.api('POST /api/v1/reports', { body }));
  await rider.api('POST /api/v1/trips/:id/end', { params: trip });
  await send(rider, PARKING, trip, 'sidewaysSelfie');
  const { parkingPhoto, reports } = await evidenceOf(trip);
  return { rider, trip, parkingId: String(parkingPhoto?.id), reportPhotoId: String(reports[0]?.photoId) };
}

async function runJobs(change: Partial<typeof server.ctx>) {
  for (const job of reportsFeature({ ...server.ctx, ...change }).jobs ?? []) await job.run();
}

test('a parking photo is wanted from when the meter stops, for half an hour, and from that rider', async () => {
  const rider = await server.rider();
  const rental = await reserveNearest(rider);
  const state = async () => ({
    offered: (await rider.api('GET /api/v1/trips/:id/follow-up', { params: rental })).photoOffered,
    answer: await send(rider, PARKING, rental).catch((error) => error.problem.code),
  });
  const unwanted = { offered: false, answer: 'photo_not_wanted' };
  expect(await state()).toEqual(unwanted);
  await rider.api('POST /api/v1/reservations/:id/start', { params: rental });
  expect(await state()).toEqual(unwanted);
  await rider.api('POST /api/v1/trips/:id/end', { params: rental });
  expect(await state()).toEqual({ offered: true, answer: undefined });
  expect((await refusalOf(send(await server.rider(), PARKING, rental))).code).toBe('not_found');
  await server.advance(1801);
  expect(await state()).toEqual(unwanted);
});

test('a second photo replaces the first, and a bad one replaces nothing', async () => {
  const rider = await server.rider();
  const trip = await takeRide(server, rider, 60);
  await send(rider, PARKING, trip);
  const first = (await evidenceOf(trip)).parkingPhoto;
  expect((await refusalOf(send(rider, PARKING, trip, 'tooSmall'))).code).toBe('photo_too_small');
  expect((await evidenceOf(trip)).parkingPhoto).toEqual(first);
  await send(rider, PARKING, trip, 'document');
  await runJobs({});
  expect((await evidenceOf(trip)).parkingPhoto?.id).not.toBe(first?.id);
  expect(await server.ctx.files.get(String(first?.id))).toBeUndefined();
});

test('a photo is stored encrypted, shown upright without its tags, and each viewing is logged', async () => {
  const { trip, parkingId: id, reportPhotoId } = await photographedTrip();
  await expect(sharp(await server.ctx.files.get(id)).metadata()).rejects.toThrow('unsupported image format');
  const shown = await staff('GET /api/v1/staff/photos/:id', { params: { id } });
  const { width, height, exif } = await sharp(await shown.arrayBuffer()).metadata();
  expect({ width, height, exif }).toEqual({ width: 1200, height: 1600, exif: undefined });

  const crew = await signInStaff(server, { role: 'field' });
  await crew('GET /api/v1/staff/photos/:id', { params: { id: reportPhotoId } });
  for (const other of [crew, await signInStaff(server, { role: 'support', cityIds: ['rome'] })]) {
    expect((await refusalOf(other('GET /api/v1/staff/photos/:id', { params: { id } }))).code).toBe('forbidden');
  }
  const log = await staff('GET /api/v1/staff/audit-log', { query: { q: trip.id } });
  expect(log.items).toMatchObject([{ action: 'photo.view', staffName: staff.staffName }]);
});

test('the export lists reports and photos, and deletion removes the photos and the note', async () => {
  const { rider, trip, parkingId, reportPhotoId } = await photographedTrip();
  const exported = JSON.parse(await (await rider.api('GET /api/v1/me/export')).text());
  expect(exported.problemReports).toMatchObject([{ category: 'dirty', note: 'Mud on the seat' }]);
  expect(exported.streetPhotos).toHaveLength(2);

  await rider.api('POST /api/v1/me/delete', { body: { password: rider.password } });
  expect(await evidenceOf(trip)).toMatchObject({ parkingPhoto: null, reports: [{ note: '', photoId: null }] });
  for (const id of [parkingId, reportPhotoId]) expect(await server.ctx.files.get(id)).toBeUndefined();
});

test('photos move to a new key, and go when their time is up', async () => {
  const { trip, parkingId, reportPhotoId } = await photographedTrip();
  const { settings, clock, files } = server.ctx;
  const rotated = { ...settings, documentKeys: ['a new key', ...settings.documentKeys] };
  await runJobs({ settings: rotated });
  const jpeg = unseal(['a new key'], parkingId, (await files.get(parkingId)) as Buffer);
  expect((await sharp(jpeg).metadata()).format).toBe('jpeg');

  const after = (ms: number) => runJobs({ settings: rotated, clock: { ...clock, now: () => clock.now() + ms } });
  await after(REPORT_DETAILS_KEPT_MS);
  expect(await evidenceOf(trip)).toMatchObject({ parkingPhoto: { id: parkingId }, reports: [{ note: '' }] });
  expect(await files.get(reportPhotoId)).toBeUndefined();
  await after(PARKING_PHOTO_KEPT_MS);
  expect(await files.get(parkingId)).toBeUndefined();
});

test("a report's photo is wanted only from its rider, and only just after it", async () => {
  const rider = await server.rider();
  const body = { rentalId: (await takeRide(server, rider, 60)).id, category: 'dirty' } as const;
  const report = await rider.api('POST /api/v1/reports', { body });
  expect((await refusalOf(send(await server.rider(), REPORT, report))).code).toBe('not_found');
  await server.advance(PHOTO_WINDOW_MS / 1000 + 1);
  expect((await refusalOf(send(rider, REPORT, report))).code).toBe('photo_not_wanted');
});

test('a photo that is being stored as its rider is deleted leaves no file', async () => {
  const rider = await server.rider();
  const trip = await takeRide(server, rider, 60);
  let key = '';
  async function put(id: string, content: Buffer) {
    key = id;
    await deleteAccount(rider);
    await server.ctx.files.put(id, content);
  }
  const slow = { ...server.ctx, files: { ...server.ctx.files, put } };
  const refusal = await addParkingPhoto(slow, { riderId: rider.id, id: trip.id, jpeg: await testPhoto('noFace') });
  expect([refusal?.code, await server.ctx.files.get(key)]).toEqual(['unauthenticated', undefined]);
});
