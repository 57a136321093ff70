import type { rentalEndpoints } from '@scooter/api/endpoints/rentals';
import { DAY_MS, SECOND_MS } from '@scooter/domain/time';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { endRide } from './end-ride';
import { listTrips } from './list-trips';
import { zonesFor } from './parking-for';
import { purgeRoutes, rentalData } from './personal-data';
import { reserve } from './reserve';
import {
  cancelReservation,
  findScooter,
  openTopCase,
  pauseRide,
  resumeRide,
  startRide,
  takeHelmets,
} from './rider-actions';
import { findRental, type WhichRental } from './select-rentals';
import { sweepRentals } from './sweep-rentals';
import type { RentalRow } from './tables';
import { timelineOf } from './timeline';
import { reservationView, tripView } from './views';

const own = ({ params, riderId }: { params: { id: string }; riderId: string }): WhichRental => ({
  id: params.id,
  riderId,
});

export function rentalsFeature(ctx: Context): Feature<typeof rentalEndpoints> {
  const shownAs =
    <View>(view: (rental: RentalRow) => View | Promise<View>) =>
    async (result: Promise<RentalRow | Refusal | undefined>): Promise<View | Refusal> => {
      const rental = (await result) ?? refuse('not_found');
      return isRefusal(rental) ? rental : view(rental);
    };
  const asReservation = shownAs((rental) => reservationView(ctx, rental));
  const asTrip = shownAs((rental) => tripView(ctx, rental));
  const asTimeline = shownAs(({ id }) => timelineOf(ctx.db, id));
  const asZones = shownAs((rental) => zonesFor(ctx.db, ctx, rental));

  async function findTrip(which: WhichRental): Promise<RentalRow | undefined> {
    const rental = await findRental(ctx.db, which);
    return rental?.startedAt === null ? undefined : rental;
  }

  return {
    handlers: {
      'POST /api/v1/reservations': ({ riderId, body }) => asReservation(reserve(ctx, riderId, body)),
      'GET /api/v1/reservations/:id': (request) => asReservation(findRental(ctx.db, own(request))),
      'POST /api/v1/reservations/:id/cancel': (request) => asReservation(cancelReservation(ctx, own(request))),
      'POST /api/v1/reservations/:id/find': (request) => findScooter(ctx, own(request)),
      'POST /api/v1/reservations/:id/start': (request) => asTrip(startRide(ctx, own(request))),
      'GET /api/v1/trips': ({ riderId, query }) => listTrips(ctx, riderId, query),
      'GET /api/v1/trips/:id': (request) => asTrip(findTrip(own(request))),
      'PATCH /api/v1/trips/:id': (request) => asTrip(takeHelmets(ctx, own(request), request.body.helmetsTaken)),
      'POST /api/v1/trips/:id/pause': (request) => asTrip(pauseRide(ctx, own(request))),
      'POST /api/v1/trips/:id/resume': (request) => asTrip(resumeRide(ctx, own(request))),
      'POST /api/v1/trips/:id/open-case': (request) => asTrip(openTopCase(ctx, own(request))),
      'POST /api/v1/trips/:id/end': (request) => asTrip(endRide(ctx, own(request), request.body?.tappedAt ?? null)),
      'GET /api/v1/trips/:id/timeline': (request) => asTimeline(findTrip(own(request))),
      'GET /api/v1/trips/:id/zones': (request) => asZones(findTrip(own(request))),
    },
    jobs: [
      { name: 'sweep rentals', everyMs: SECOND_MS, run: () => sweepRentals(ctx) },
      { name: 'purge routes', everyMs: DAY_MS, run: () => purgeRoutes(ctx.db, ctx.clock.now()) },
    ],
    personalData: rentalData,
  };
}
