import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { normalisePromoCode, PROMO_CODE_PATTERN, PROMO_LIMITS, PROMO_STATES } from '@scooter/domain/promo';
import { z } from 'zod';
import type { EndpointTable, RefusalTable } from '../endpoint';
import { cityId, day, instant, page, pageQuery } from '../fields';
import { CSV, revision, searchText } from './staff';
import { bonusMinutes } from './staff-riders';

const EDITORS = { staff: ['operations'] } as const;
const READERS = { staff: ['operations', 'support'] } as const;

const code = z
  .string()
  .overwrite(normalisePromoCode)
  .min(FORM_LIMITS.promoCode.min)
  .max(FORM_LIMITS.promoCode.max)
  .regex(PROMO_CODE_PATTERN, 'Must have only the letters A to Z, digits and hyphens');
const byCode = z.object({ code });

const terms = z.object({
  bonusMinutes,
  validUntil: day,
  newUsersOnly: z.boolean(),
  maxUses: z.int().min(PROMO_LIMITS.maxUses.min).max(PROMO_LIMITS.maxUses.max),
});
const newPromoCode = terms.extend({ code });
export type NewPromoCode = z.output<typeof newPromoCode>;
const promoCodeEdit = terms.extend({ active: z.boolean(), revision });
export type PromoCodeEdit = z.output<typeof promoCodeEdit>;

const promoCode = promoCodeEdit.extend({
  code: z.string(),
  uses: z.int(),
  state: z.enum(PROMO_STATES),
  createdAt: instant,
});
export type StaffPromoCode = z.input<typeof promoCode>;

const promoUse = z.object({
  riderId: z.string(),
  name: z.string().nullable(),
  cityId,
  bonusMinutes: z.int(),
  redeemedAt: instant,
  /** Whether the rider has started a trip since. */
  hasRidden: z.boolean(),
});

const promoFilters = z.object({ q: searchText.optional() });

export const staffPromoEndpoints = {
  'GET /api/v1/staff/promo-codes': {
    summary: 'Promo codes and how often each was used, newest first',
    access: READERS,
    query: promoFilters.extend(pageQuery.shape),
    reply: page(promoCode),
  },
  'GET /api/v1/staff/promo-codes.csv': {
    summary: 'Export promo codes',
    access: READERS,
    query: promoFilters,
    download: CSV,
  },
  'POST /api/v1/staff/promo-codes': {
    summary: 'Add a promo code. It works in every city, so staff who are limited to some cannot',
    access: EDITORS,
    body: newPromoCode,
    reply: promoCode,
    status: 201,
  },
  'PUT /api/v1/staff/promo-codes/:code': {
    summary: 'Change or stop a promo code. Minutes already given stay',
    access: EDITORS,
    params: byCode,
    body: promoCodeEdit,
    reply: promoCode,
  },
  'GET /api/v1/staff/promo-codes/:code/uses': {
    summary: 'Who used a promo code, newest first',
    access: READERS,
    params: byCode,
    query: pageQuery,
    reply: page(promoUse),
  },
} as const satisfies EndpointTable;

export const staffPromoRefusals = {
  promo_code_taken: { status: 409, detail: 'This code exists already' },
} as const satisfies RefusalTable;
