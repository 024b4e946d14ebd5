import { RecordNotFoundError } from '@/src/db/errors';
import type { StoreProcedure } from '@/src/domain/profiles/memory-schema';
import { assertPedalSlot, findReservedLabel } from '@/src/domain/profiles/slots';

import { runTransfer, type TransferContext } from './pedal-link';
import { isSysExUsable, runMemoryTransfer } from './run-memory-transfer';
import { runStoreProcedure, runVerifiedStore, type StoreCallbacks } from './store-procedures';

interface StoreRequest extends StoreCallbacks {
  presetId: string;
  pedalSlot: number;
  /** The pedal cannot answer, so nothing is read before or after the store. */
  isOneWay: boolean;
}

export interface StoreResult {
  /** Who vouches that the slot holds the preset. */
  confirmedBy: 'pedal' | 'user' | 'nobody';
  /** The parameters that the pedal stored with another value than the one sent. */
  differingKeys: string[];
}

/** Save on Pedal: runs the profile's store procedure for a preset as the library holds it. */
export async function storePreset(
  context: TransferContext,
  { presetId, pedalSlot, isOneWay, ...callbacks }: StoreRequest,
): Promise<StoreResult> {
  const { library } = context.runtime;
  const { profile } = context.pedal;
  assertPedalSlot(profile, pedalSlot);
  if (findReservedLabel(profile, pedalSlot)) {
    throw new RangeError(`pedalSlot ${pedalSlot} is reserved`);
  }
  const preset = await library.presets.get(presetId);
  if (!preset) throw new RecordNotFoundError('preset', presetId);

  const job = { ...callbacks, context, preset, pedalSlot };
  const procedure = selectProcedure(context, isOneWay);
  let result: StoreResult;
  if (procedure.method === 'sysex' && !isOneWay) {
    const differingKeys = await runMemoryTransfer(context, 'store', (client, link) =>
      runVerifiedStore({ ...job, link }, client),
    );
    result = { confirmedBy: 'pedal', differingKeys };
  } else {
    await runTransfer(context, 'store', (link) => runStoreProcedure({ ...job, link }, procedure));
    result = { confirmedBy: procedure.method === 'guided' ? 'user' : 'nobody', differingKeys: [] };
  }
  // Live omits a message whose value the slot holds, so an ignored value must not be recorded.
  const slotValues = Object.fromEntries(
    Object.entries(preset.values).filter(([key]) => !result.differingKeys.includes(key)),
  );
  await library.pedalMemory.assignSlot({ presetId, pedalSlot, slotValues });
  return result;
}

/** The user stores on the pedal where SysEx is ambiguous, or needs a reply that cannot arrive. */
function selectProcedure(context: TransferContext, isOneWay: boolean): StoreProcedure {
  const { store, dump } = context.pedal.profile;
  if (store.method !== 'sysex') return store;
  const lacksReply = isOneWay && dump?.protocol === 'strymon';
  return isSysExUsable(context) && !lacksReply ? store : { method: 'guided' };
}
