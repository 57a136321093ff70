import { Stack } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { DeviceSync } from '../../features/device/device-sync';
import { useStackOptions } from '../../features/home/use-stack-options';
import { RiderGate } from '../../features/welcome/rider-gate';
import { StreetMap } from '../../platform/map/street-map';

/** The map lies under every screen, even one opened by a link, so a waiting End is sent from anywhere. */
export const unstable_settings = { anchor: 'index' };

export default function RiderLayout(): ReactNode {
  const options = useStackOptions();
  useEffect(() => StreetMap.preload?.(), []);
  return (
    <RiderGate>
      <DeviceSync />
      <Stack screenOptions={options} />
    </RiderGate>
  );
}
