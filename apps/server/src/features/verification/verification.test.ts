import { CONDITIONS_VERSION, DOCUMENT_KINDS, type DocumentKind } from '@scooter/domain/documents';
import { DAY_MS, dayAt } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import sharp from 'sharp';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { sealingKeyId } from '../../encryption';
import { IDENTITY, outcomesOf, register, sentTo, signUp, submit, upload } from '../../testing/accounts';
import { testPhoto } from '../../testing/photos/photos';
import { type StaffClient, signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestServer } from '../../testing/test-server';
import { addSampleReviews } from '../staff-review/sample-reviews';
import { reEncryptDocuments } from './document-upkeep';
import { readPicture, uploadedDocuments } from './documents';
import { documents } from './tables';
import { storeDocument } from './upload-document';

let server: TestServer;
let reviewer: StaffClient;
beforeAll(async () => {
  server = await startTestServer({ scootersPerCity: 1 });
  reviewer = await signInStaff(server, { role: 'reviewer' });
});
afterAll(() => server.close());

const DAY_SECONDS = 86_400;
const inDays = (days: number) => dayAt(server.ctx.clock.now() + days * DAY_MS, 'Europe/Madrid');

async function reviewOf({ id }: { id: string }) {
  const { items } = await reviewer('GET /api/v1/staff/reviews', { query: { q: id } });
  expect(items).toHaveLength(1);
  return { id: items[0]?.id ?? '' };
}

async function applicant(given?: Parameters<typeof signUp>[1]) {
  const rider = await signUp(server, given);
  await register(rider);
  return { rider, params: await reviewOf(rider) };
}

const approve = (params: { id: string }, licenceExpiry = inDays(3000), staff = reviewer) =>
  staff('POST /api/v1/staff/reviews/:id/approve', { params, body: { licenceExpiry, licenceCategory: 'B' } });
const reject = (params: { id: string }, staff = reviewer) =>
  staff('POST /api/v1/staff/reviews/:id/reject', { params, body: { reason: 'photo_unreadable' } });
const view = (params: { id: string }, kind: DocumentKind, staff = reviewer) =>
  staff('GET /api/v1/staff/reviews/:id/documents/:kind', { params: { ...params, kind } });
const fileIdsOf = async ({ id }: { id: string }) => (await uploadedDocuments(server.ctx.db, id)).map((one) => one.id);
const storedFiles = async (ids: string[]) =>
  (await Promise.all(ids.map((id) => server.ctx.files.get(id)))).filter((file) => file !== undefined);

describe('registering', () => {
  it('lists what is missing, keeps no refused selfie, and becomes pending once complete', async () => {
    const rider = await signUp(server);
    for (const kind of DOCUMENT_KINDS.slice(0, 4)) await upload(rider, kind, await testPhoto('document'));
    expect((await refusalOf(upload(rider, 'selfie', await testPhoto('noFace')))).code).toBe('selfie_no_face');
    expect((await refusalOf(submit(rider))).detail).toBe('Still missing: identity, selfie');

    await rider.api('PUT /api/v1/me/identity', { body: IDENTITY });
    await upload(rider, 'selfie', await testPhoto('selfie'));
    const outdated = rider.api('POST /api/v1/me/verification', { body: { conditionsVersion: '1999-01' } });
    expect((await refusalOf(outdated)).code).toBe('conditions_outdated');
    expect(await outcomesOf([submit(rider), submit(rider)])).toEqual(['ok', 'ok']);

    expect((await rider.api('GET /api/v1/me')).verification).toBe('pending');
    const review = await reviewer('POST /api/v1/staff/reviews/:id/open', { params: await reviewOf(rider) });
    expect(review).toMatchObject({ ...IDENTITY, conditionsVersion: CONDITIONS_VERSION });
    expect(review.documents).toHaveLength(5);
  });

  it.each([
    ['birthDate', () => inDays(-17 * 365)],
    ['birthDate', () => '9990-01-01'],
    ['birthDate', () => '1990-02-30'],
    ['country', () => 'XX'],
    ['name', () => '  '],
  ])('refuses a bad %s', async (field, value) => {
    const { api } = await signUp(server);
    const problem = await refusalOf(api('PUT /api/v1/me/identity', { body: { ...IDENTITY, [field]: value() } }));
    expect(problem.errors?.[0]?.field).toBe(field);
  });

  it('stores a photo encrypted, and removes the one that a retake replaces', async () => {
    const rider = await signUp(server);
    await upload(rider, 'id_front', await testPhoto('document'));
    const first = await fileIdsOf(rider);
    await expect(sharp((await storedFiles(first))[0]).metadata()).rejects.toThrow('unsupported image format');

    const retake = await testPhoto('noFace');
    await Promise.all([upload(rider, 'id_front', retake), upload(rider, 'id_front', retake)]);
    await server.advance(0);
    expect(await storedFiles(first)).toEqual([]);
    expect(await server.ctx.db.$count(documents, eq(documents.riderId, rider.id))).toBe(1);
  });
});

describe('reviewing', () => {
  it('refuses a photo that was still being prepared when the rider submitted', async () => {
    const { rider } = await applicant();
    const seen = await fileIdsOf(rider);
    const late = { riderId: rider.id, kind: 'id_front', jpeg: await testPhoto('document') } as const;
    expect((await storeDocument(server.ctx, late))?.code).toBe('identity_locked');
    expect(await fileIdsOf(rider)).toEqual(seen);
    await reject(await reviewOf(rider));
  });

  it('holds an approval to the documents that were seen, until the licence runs out', async () => {
    const { rider, params } = await applicant();
    const photo = await testPhoto('document');
    const changes = () => [upload(rider, 'id_front', photo), rider.api('PUT /api/v1/me/identity', { body: IDENTITY })];
    expect(await outcomesOf(changes())).toEqual(['identity_locked', 'identity_locked']);
    expect((await refusalOf(approve(params, inDays(-1)))).errors?.[0]?.field).toBe('licenceExpiry');

    await approve(params, inDays(0));
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ verification: 'approved', licenceExpiry: inDays(0) });
    expect(await outcomesOf(changes())).toEqual(['identity_locked', 'identity_locked']);

    await server.advance(2 * DAY_SECONDS);
    await upload(rider, 'licence_front', photo);
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ verification: 'none', licenceExpiry: null });
    await submit(rider);
    await approve(await reviewOf(rider));
    expect((await rider.api('GET /api/v1/me')).verification).toBe('approved');
  });

  it('tells a rejected rider why, in their language, and lets them try again', async () => {
    const { rider, params } = await applicant({ language: 'es' });
    await reject(params);
    expect(await rider.api('GET /api/v1/me')).toMatchObject({
      verification: 'rejected',
      rejectReason: 'photo_unreadable',
    });
    expect((await sentTo(server, rider)).find((sent) => sent.channel === 'push')).toMatchObject({
      text: expect.stringContaining('Una de las fotos no se puede leer.'),
      path: '/profile',
    });

    await upload(rider, 'id_back', await testPhoto('document'));
    await submit(rider);
    expect((await refusalOf(approve(params))).code).toBe('review_decided');
    expect((await refusalOf(view(params, 'id_back'))).code).toBe('not_found');
    const second = await reviewer('POST /api/v1/staff/reviews/:id/open', { params: await reviewOf(rider) });
    expect(second.others).toMatchObject([{ state: 'rejected', rejectReason: 'photo_unreadable' }]);
  });

  it('lets one of two reviewers decide', async () => {
    const { rider, params } = await applicant();
    const colleague = await signInStaff(server, { role: 'reviewer' });
    expect(await outcomesOf([approve(params), reject(params, colleague)])).toEqual(['ok', 'review_decided']);
    expect((await sentTo(server, rider)).filter((sent) => sent.channel === 'push')).toHaveLength(1);
  });

  it("shows photos only to the city's reviewers, and logs each viewing", async () => {
    const { rider, params } = await applicant({ cityId: 'lisbon' });
    const outsiders = [
      await signInStaff(server, { role: 'support' }),
      await signInStaff(server, { role: 'reviewer', cityIds: ['rome'] }),
    ];
    for (const staff of outsiders) {
      const calls = [view(params, 'selfie', staff), reject(params, staff)];
      expect(await outcomesOf(calls)).toEqual(['forbidden', 'forbidden']);
    }
    const own = rider.api('GET /api/v1/staff/reviews/:id/documents/:kind', { params: { ...params, kind: 'selfie' } });
    expect((await refusalOf(own)).status).toBe(401);

    const selfie = await (await view(params, 'selfie')).arrayBuffer();
    expect(await sharp(selfie).metadata()).toMatchObject({ format: 'jpeg', width: 1200, height: 1600 });
    const admin = await signInStaff(server);
    const log = await admin('GET /api/v1/staff/audit-log', { query: { q: rider.id } });
    expect(log.items).toMatchObject([{ action: 'document.view', details: { kind: 'selfie' } }]);
  });

  it('queues the oldest first, and steers two reviewers to different cases', async () => {
    await server.advance(DAY_SECONDS);
    await addSampleReviews(server.ctx, 3);
    const items = (await reviewer('GET /api/v1/staff/reviews')).items.slice(-3);
    expect(items.map((review) => review.name)).toEqual([1, 2, 3].map((n) => `Sample applicant ${n}`));

    const [first, second, third] = items.map((review) => review.id);
    const colleague = await signInStaff(server, { role: 'reviewer' });
    const next = async (staff: StaffClient) =>
      (await staff('POST /api/v1/staff/reviews/next', { body: { after: first } })).id;
    expect([await next(reviewer), await next(colleague)]).toEqual([second, third]);
    const opened = await colleague('POST /api/v1/staff/reviews/:id/open', { params: { id: second ?? '' } });
    expect(opened.openByColleague).toBe(true);
  });
});

describe('keeping documents', () => {
  it('purges rejected and abandoned photos after 30 days, and keeps those in use', async () => {
    const [rejected, waiting] = [await applicant(), await applicant()];
    await reject(rejected.params);
    const abandoning = await signUp(server);
    await upload(abandoning, 'id_front', await testPhoto('document'));
    const unused = [...(await fileIdsOf(rejected.rider)), ...(await fileIdsOf(abandoning))];

    await server.advance(29 * DAY_SECONDS);
    expect(await storedFiles(unused)).toHaveLength(6);
    await server.advance(DAY_SECONDS);
    expect(await storedFiles(unused)).toEqual([]);
    expect((await rejected.rider.api('GET /api/v1/me')).documents).toEqual([]);
    expect(await storedFiles(await fileIdsOf(waiting.rider))).toHaveLength(5);
  });

  it('moves every photo to a new key, after which the old one can go', async () => {
    const rider = await signUp(server);
    await upload(rider, 'id_front', await testPhoto('document'));
    const [id = ''] = await fileIdsOf(rider);
    const before = await readPicture(server.ctx, id);
    const withKeys = (...documentKeys: string[]) => ({
      ...server.ctx,
      settings: { ...server.ctx.settings, documentKeys },
    });
    await expect(readPicture(withKeys('a new key'), id)).rejects.toThrow('not in the settings');

    await server.server.sweeper.stop();
    await reEncryptDocuments(withKeys('a new key', ...server.ctx.settings.documentKeys));
    expect((await readPicture(withKeys('a new key'), id))?.equals(before as Buffer)).toBe(true);
    const keyIds = await server.ctx.db.selectDistinct({ keyId: documents.keyId }).from(documents);
    expect(keyIds).toEqual([{ keyId: sealingKeyId(['a new key']) }]);
  });
});
