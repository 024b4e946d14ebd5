import { router } from 'expo-router';

/** Over the tabs, `navigate` would push a second set of tabs. In a tab, `dismissTo` does nothing. */
export function openRig(rigId: string): void {
  if (router.canDismiss()) router.dismissTo(`/rig/${rigId}`);
  else router.navigate(`/rig/${rigId}`);
}
