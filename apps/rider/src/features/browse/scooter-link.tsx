import { useFocusEffect, useLocalSearchParams } from 'expo-router';
import { useCallback } from 'react';
import { openSheet } from './open-sheet';

/** Opens a pin's sheet on the map that is already there. */
export function ScooterLink(): null {
  const { id } = useLocalSearchParams<{ id: string }>();
  useFocusEffect(useCallback(() => openSheet(id), [id]));
  return null;
}
