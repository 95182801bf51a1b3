import { router, type Href } from 'expo-router';
import { ROUTES } from '@/lib/routes';

/** Opens `parentHref` if the screen was reached by a deep link and has no history. */
export function goBack(parentHref: Href): void {
  if (router.canGoBack()) router.back();
  else router.replace(parentHref);
}

export function goHome(): void {
  router.dismissTo(ROUTES.home);
}
