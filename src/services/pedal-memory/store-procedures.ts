import type { Preset } from '@/src/domain/library/records';
import type { OutputMessage } from '@/src/domain/midi/message-schedule';
import { buildParamMessage, buildRecallMessages } from '@/src/domain/midi/pedal-messages';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { listDifferingKeys } from '@/src/domain/pedal-memory/dump-presets';
import { buildPresetMessages } from '@/src/domain/pedal-memory/preset-messages';
import { TransferError } from '@/src/domain/pedal-memory/transfer-failure';
import { listSendableSettings } from '@/src/domain/presets/preset-values';
import type { StoreProcedure } from '@/src/domain/profiles/memory-schema';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { findParam } from '@/src/domain/profiles/params';
import { formatSlotLabel } from '@/src/domain/profiles/slots';
import { type PresetDump, setDumpSlot } from '@/src/domain/sysex/preset-dump';

import { keepReplacedPreset } from './keep-replaced-preset';
import type { MemoryClient } from './memory-client';
import { MerisClient } from './meris-client';
import type { PedalLink, TransferContext } from './pedal-link';
import { isSysExUsable } from './run-memory-transfer';

/** The least time that a pedal gets after the Program Change and after the parameters. */
const SETTLE_DELAY_MS = 300;

/** From 'storing' on, the slot may have changed. */
export type StoreStep = 'reading' | 'sending' | 'storing';

export type StorePrompt = 'confirmSlot' | 'enterSaveMode' | 'storeOnPedal';

export interface StoreCallbacks {
  onStep(step: StoreStep): void;
  /** Resolves when the user has done what the prompt asks. */
  showPrompt(prompt: StorePrompt): Promise<void>;
}

interface StoreJob extends StoreCallbacks {
  context: TransferContext;
  link: PedalLink;
  preset: Preset;
  pedalSlot: number;
}

/** Runs a procedure that the pedal does not acknowledge. */
export async function runStoreProcedure(job: StoreJob, procedure: StoreProcedure): Promise<void> {
  const { link, pedalSlot } = job;
  const { pedal } = link;
  switch (procedure.method) {
    case 'guided':
      await recallSlot(job);
      await sendSound(job);
      job.onStep('storing');
      link.ignoreDisconnect();
      return link.waitFor(job.showPrompt('storeOnPedal'));

    case 'saveMode':
      await sendSound(job);
      return runInSaveMode(job, async () => {
        await link.waitFor(job.showPrompt('enterSaveMode'));
        await sendStoreCommand(job, buildRecallMessages(pedal, pedalSlot));
      });

    case 'controlChange': {
      const param = requireParam(pedal, procedure.key);
      const command = buildStoreMessage(job, param, procedure.value ?? pedalSlot);
      await recallSlot(job);
      await sendSound(job);
      return sendStoreCommand(job, [command]);
    }

    case 'holdAndRelease': {
      const param = requireParam(pedal, procedure.key);
      const press = { ...buildStoreMessage(job, param), delayAfterMs: procedure.holdMs };
      const release = buildParamMessage(pedal, param, param.releaseValue ?? param.min);
      await recallSlot(job);
      await link.waitFor(job.showPrompt('confirmSlot'));
      await sendSound(job);
      return runInSaveMode(job, () => sendStoreCommand(job, [press, release]));
    }

    case 'copyAndSave': {
      const copyParam = requireParam(pedal, procedure.copyKey);
      const copy = buildParamMessage(pedal, copyParam, copyParam.pressValue ?? copyParam.max);
      const save = buildStoreMessage(job, requireParam(pedal, procedure.saveKey));
      await sendSound(job);
      return runInSaveMode(job, async () => {
        await link.send([copy]);
        await link.delay(procedure.delayMs);
        await link.send(buildRecallMessages(pedal, pedalSlot));
        await link.delay(procedure.delayMs);
        await sendStoreCommand(job, [{ ...save, delayAfterMs: procedure.delayMs }]);
      });
    }

    case 'sysex': {
      const layout = pedal.profile.dump;
      if (layout?.protocol !== 'meris') throw new RangeError('only a Meris store needs no reply');
      const client = new MerisClient(link, layout.productId);
      await recallSlot(job);
      await sendSound(job);
      return runStoreStep(job, () => client.sendStoreCommand());
    }
  }
}

/**
 * Lets the pedal build the preset in its edit buffer, stores that and reads it back. Resolves to
 * the keys whose stored value differs from the one sent.
 */
export async function runVerifiedStore(job: StoreJob, client: MemoryClient): Promise<string[]> {
  const { context, preset, pedalSlot } = job;
  const { profile } = context.pedal;
  job.onStep('reading');
  const replacedDump = await client.readSlot(pedalSlot);
  await recallSlot(job);
  await sendSound(job);

  const sentValues = Object.fromEntries(
    listSendableSettings(profile, preset.values).map(({ param, value }) => [param.key, value]),
  );
  const listMismatches = ({ values }: PresetDump): string[] =>
    listDifferingKeys(sentValues, values);
  let editBuffer = await client.readEditBuffer();
  // A late reply or a late echo of the load passes for the edit buffer.
  if (listMismatches(editBuffer).length > 0) editBuffer = await client.readEditBuffer();
  const differingKeys = listMismatches(editBuffer);
  if (differingKeys.some((key) => key === profile.categorySelectorKey)) {
    throw new TransferError('wrong-machine');
  }

  await keepReplacedPreset(context, preset.collectionId, pedalSlot, replacedDump);
  await runStoreStep(job, () => client.storeEditBuffer(pedalSlot, editBuffer, preset.name));
  return differingKeys;
}

async function recallSlot({ link, pedalSlot, onStep }: StoreJob): Promise<void> {
  onStep('sending');
  await link.send(buildRecallMessages(link.pedal, pedalSlot));
  await link.delay(SETTLE_DELAY_MS);
}

async function sendSound({ context, link, preset, pedalSlot, onStep }: StoreJob): Promise<void> {
  const { pedal } = link;
  // A Meris dump names a slot, and the pedal must not be told another than the chosen one.
  const dump = preset.dump && [...setDumpSlot(pedal.profile, preset.dump, pedalSlot)];
  const loadsDump = isSysExUsable(context);
  onStep('sending');
  await link.send(buildPresetMessages(pedal, { ...preset, dump }, { loadsDump }));
  await link.delay(SETTLE_DELAY_MS);
}

function runStoreStep({ link, onStep }: StoreJob, operation: () => Promise<void>): Promise<void> {
  return link.runUncancellable(() => {
    onStep('storing');
    return operation();
  });
}

/** One batch, so that the platform releases a held switch even if JavaScript is suspended. */
function sendStoreCommand(job: StoreJob, messages: OutputMessage[]): Promise<void> {
  return runStoreStep(job, () => job.link.send(messages));
}

/** The mark stays when `operation` fails or the app is killed during it. */
async function runInSaveMode({ context }: StoreJob, operation: () => Promise<void>): Promise<void> {
  const { saveModeMarks } = context.runtime;
  await saveModeMarks.add(context.pedal.pedalId);
  try {
    await operation();
  } catch (error) {
    saveModeMarks.setPromptDue(true);
    throw error;
  }
  await saveModeMarks.remove(context.pedal.pedalId);
}

function buildStoreMessage(
  { link: { pedal }, pedalSlot }: StoreJob,
  param: ProfileParam,
  value = param.pressValue ?? param.max,
): OutputMessage {
  const { profile } = pedal;
  const description = `${profile.model} · Store in slot ${formatSlotLabel(profile, pedalSlot)}`;
  return { ...buildParamMessage(pedal, param, value), description };
}

function requireParam({ profile }: PedalTarget, key: string): ProfileParam {
  const param = findParam(profile, key);
  if (!param) throw new RangeError(`profile ${profile.id} has no parameter ${key}`);
  return param;
}
