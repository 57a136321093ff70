import { router } from 'expo-router';

/** With a trip, it opens on a message about that trip. */
export function openHelp(tripId?: string): void {
  router.push({ pathname: '/help', params: tripId ? { tripId } : {} });
}
