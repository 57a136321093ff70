import { useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback } from 'react';
import { BackHandler, Platform } from 'react-native';
import { SheetHeading, type SheetHeadingProps } from '../../ui/sheet-heading';

/** The heading of a sheet over the map, which Android's Back closes too. */
export function SheetTitle({ onClose, ...heading }: SheetHeadingProps): ReactNode {
  useFocusEffect(
    useCallback(() => {
      if (Platform.OS !== 'android') return;
      const back = BackHandler.addEventListener('hardwareBackPress', () => {
        onClose();
        return true;
      });
      return () => back.remove();
    }, [onClose]),
  );
  return <SheetHeading {...heading} onClose={onClose} />;
}
