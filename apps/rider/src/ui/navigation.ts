import { type Href, router } from 'expo-router';

/** `parent` is where to go when the screen was opened by a link. */
export function goBack(parent: Href = '/'): void {
  if (router.canGoBack()) router.back();
  else router.replace(parent);
}

export function backToMap(): void {
  router.dismissTo('/');
}
