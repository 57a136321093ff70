import { focusManager, QueryClientProvider } from '@tanstack/react-query';
import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { wipeStorage } from '../platform/storage';
import { meQuery } from './me';
import { watchConnection } from './online';
import { persistCache } from './persisted-cache';
import { queryClient } from './queries';
import { currentSession, readSession } from './saved-session';

/** Gives each session a cache of its own, and leaves nothing on the device when one ends. */
async function followSession(): Promise<() => void> {
  let sessionId: string | undefined;
  let stopPersisting: (() => void) | undefined;

  async function switchCache(): Promise<void> {
    stopPersisting?.();
    if (sessionId !== undefined) queryClient.clear();
    sessionId = currentSession.get()?.id;
    if (sessionId === undefined) await wipeStorage();
    else stopPersisting = await persistCache(sessionId);
  }

  currentSession.set(await readSession());
  await switchCache();
  // The answer travels while the first screens are being drawn.
  if (sessionId !== undefined) void queryClient.prefetchQuery({ ...meQuery, staleTime: 0 });
  const unsubscribe = currentSession.subscribe(() => {
    if (currentSession.get()?.id !== sessionId) void switchCache();
  });
  return () => {
    unsubscribe();
    stopPersisting?.();
  };
}

/** Draws nothing until the saved session and its cache have been read. */
export function DataProvider({ children }: { children: ReactNode }): ReactNode {
  const [restored, setRestored] = useState(false);

  useEffect(() => {
    const following = followSession().finally(() => setRestored(true));
    const stopWatching = watchConnection();
    const appState = AppState.addEventListener('change', (state) => focusManager.setFocused(state === 'active'));
    return () => {
      void following.then((stop) => stop());
      stopWatching();
      appState.remove();
    };
  }, []);

  return restored && <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>;
}
