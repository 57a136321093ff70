import { router } from 'expo-router';

/** Goes back to the map, with this pin's sheet open. */
export function openSheet(pinId: string): void {
  router.dismissTo({ pathname: '/', params: { scooter: pinId } });
}
