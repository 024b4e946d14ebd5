import { showConfirmation } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { type Action, useAction } from '@/src/hooks/use-action';

/** Asks for confirmation, since the choice is final, and then calls `onKept`. */
export function useKeepProfile(
  onKept?: (summary: ProfileSummary) => void,
): Action<[ProfileSummary]> {
  const { entitlements } = useRuntime();
  return useAction(async (summary: ProfileSummary) => {
    const isConfirmed = await showConfirmation({
      title: `Keep ${summary.model} free?`,
      message: `${summary.maker} ${summary.model} stays unlocked forever. You choose once, and can’t change it later.`,
      confirmLabel: `Keep ${summary.model}`,
    });
    if (!isConfirmed) return;
    await entitlements.chooseKeptProfile(summary.id);
    onKept?.(summary);
  });
}
