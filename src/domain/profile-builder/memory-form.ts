import { z } from 'zod';

import { paramSchema } from '../profiles/param-schema';
import { findStoreParam, removeControl } from './draft-controls';
import {
  collectFieldErrors,
  createIntegerField,
  dataByteField,
  type FieldErrors,
  formatOptionalNumber,
  type FormResult,
  optionalDataByteField,
} from './form-fields';
import type { ProfileDraft } from './profile-draft';

const PROGRAM_COUNT = 128;

interface MemoryForm {
  slotCount: string;
  hasBankSelect: boolean;
  bankCc: string;
  bankSize: string;
  /** Empty when no CC stores a preset. */
  storeCc: string;
  /** Empty when the store CC carries the slot number. */
  storeValue: string;
}

const memorySchema = z.object({
  slotCount: createIntegerField(0, 2048),
  bankSelect: z
    .object({ cc: dataByteField, bankSize: createIntegerField(1, PROGRAM_COUNT) })
    .optional(),
  storeCc: optionalDataByteField,
  storeValue: optionalDataByteField,
});

type Memory = z.output<typeof memorySchema>;

export function createMemoryForm(draft: ProfileDraft): MemoryForm {
  const { slotCount, bankSelect, store } = draft;
  return {
    slotCount: String(slotCount),
    hasBankSelect: bankSelect !== undefined,
    bankCc: String(bankSelect?.cc ?? 0),
    bankSize: String(bankSelect?.bankSize ?? PROGRAM_COUNT),
    storeCc: formatOptionalNumber(findStoreParam(draft)?.cc),
    storeValue: formatOptionalNumber(store.method === 'controlChange' ? store.value : undefined),
  };
}

function findMemoryErrors(draft: ProfileDraft, memory: Memory): FieldErrors {
  const { slotCount, bankSelect, storeCc, storeValue } = memory;
  const errors: FieldErrors = {};
  const storeParam = findStoreParam(draft);
  const describeClash = (cc: number | undefined): string | undefined => {
    const param = draft.params.find((other) => other !== storeParam && other.cc === cc);
    return param && `CC ${cc} is also used by ${param.label}`;
  };
  errors['bankSelect.cc'] = describeClash(bankSelect?.cc);
  errors.storeCc = describeClash(storeCc);

  // Transfers address slots by index, and the index after the last real slot is the edit buffer.
  if (draft.dump && slotCount !== draft.slotCount) {
    errors.slotCount = `This pedal has exactly ${draft.slotCount} slots`;
    return errors;
  }
  const bankCount = PROGRAM_COUNT - (draft.bankSelect?.firstBank ?? 0);
  if (!bankSelect && slotCount > PROGRAM_COUNT) {
    errors.slotCount = `More than ${PROGRAM_COUNT} slots need bank select`;
  } else if (bankSelect && slotCount > bankSelect.bankSize * bankCount) {
    errors.slotCount = `These banks hold at most ${bankSelect.bankSize * bankCount} slots`;
  }
  if (storeCc === undefined) return errors;

  if (storeCc === bankSelect?.cc) errors.storeCc = `CC ${storeCc} is also used by bank select`;
  if (slotCount === 0) errors.slotCount = 'A store CC needs at least 1 slot';
  if (storeValue === undefined && slotCount > PROGRAM_COUNT) {
    errors.storeValue = `Needed above ${PROGRAM_COUNT} slots`;
  }
  return errors;
}

/** Without a store CC, a store procedure that the builder cannot edit stays as it is. */
function applyStoreCc(draft: ProfileDraft, memory: Memory, newKey: string): ProfileDraft {
  const { storeCc: cc, storeValue: value } = memory;
  const oldParam = findStoreParam(draft);
  if (cc === undefined) return oldParam ? removeControl(draft, oldParam.key) : draft;

  const param = oldParam
    ? { ...oldParam, cc, min: 0, max: 127 }
    : paramSchema.parse({ key: newKey, label: 'Store', type: 'button', role: 'destructive', cc });
  return {
    ...draft,
    params: [...draft.params.filter((other) => other !== oldParam), param],
    store: { method: 'controlChange', key: param.key, value },
  };
}

/** `newKey` becomes the key of the store parameter, if the form adds one. */
export function applyMemoryForm(
  draft: ProfileDraft,
  form: MemoryForm,
  newKey: string,
): FormResult<ProfileDraft> {
  const result = memorySchema.safeParse({
    ...form,
    bankSelect: form.hasBankSelect ? { cc: form.bankCc, bankSize: form.bankSize } : undefined,
  });
  if (!result.success) return { errors: collectFieldErrors(result.error.issues) };
  const errors = findMemoryErrors(draft, result.data);
  if (Object.values(errors).some(Boolean)) return { errors };

  const { slotCount, bankSelect } = result.data;
  return {
    value: {
      ...applyStoreCc(draft, result.data, newKey),
      slotCount,
      bankSelect: bankSelect && { firstBank: 0, ...draft.bankSelect, ...bankSelect },
    },
  };
}
