import { useRuntime } from '@/src/context/RuntimeProvider';
import { createUniqueKey } from '@/src/domain/profile-builder/profile-draft';

/** Returns the function that makes keys for new parameters and categories. */
export function useCreateKey(): () => string {
  const { services } = useRuntime();
  return () => createUniqueKey(services.createId());
}
