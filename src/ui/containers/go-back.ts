import { router } from 'expo-router';

/** A screen that a link opened has nothing behind it, so it goes home. */
export function goBack() {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}
