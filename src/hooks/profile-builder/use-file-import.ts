import { useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import { findBuiltInProfile } from '@/src/data/built-in-profiles';
import type { ProfileImport } from '@/src/domain/profile-builder/csv-import';
import { importProfileFile } from '@/src/domain/profile-builder/profile-file';
import { UserError } from '@/src/domain/user-error';
import { type Action, useAction } from '@/src/hooks/use-action';

import { useCreateKey } from './use-create-key';

interface Refusal {
  fileName: string;
  reason: string;
}

/** Asks for a profile file or a CSV. A refusal stays until the next file, since it names a fix. */
export function useFileImport(
  onImport: (result: ProfileImport) => void,
): Action<[]> & { refusal: Refusal | null } {
  const { files } = useRuntime().services;
  const createKey = useCreateKey();
  const [refusal, setRefusal] = useState<Refusal | null>(null);
  const action = useAction(async () => {
    const file = await files.pickFile();
    if (!file) return;
    setRefusal(null);
    await importProfileFile(file, { createKey, findBuiltInProfile }).then(
      onImport,
      (error: unknown) => {
        if (!(error instanceof UserError)) throw error;
        setRefusal({ fileName: file.name, reason: error.message });
      },
    );
  });
  return { ...action, refusal };
}
