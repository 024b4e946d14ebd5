import { useEffect, useState } from 'react';

import { type AppRuntime, startAppRuntime } from '@/src/services/app-runtime';
import type { Services } from '@/src/services/services';

type Startup =
  | { status: 'starting' }
  | { status: 'ready'; runtime: AppRuntime }
  | { status: 'failed'; error: unknown };

export function useRuntimeStartup(services: Services): Startup {
  const [startup, setStartup] = useState<Startup>({ status: 'starting' });
  useEffect(() => {
    const pendingRuntime = startAppRuntime(services).then(
      (runtime) => {
        setStartup({ status: 'ready', runtime });
        return runtime;
      },
      (error: unknown) => setStartup({ status: 'failed', error }),
    );
    return () => void pendingRuntime.then((runtime) => runtime?.dispose());
  }, [services]);
  return startup;
}
