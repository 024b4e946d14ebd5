import { type ReactElement, useState } from 'react';

import { useRuntime } from '@/src/context/RuntimeProvider';
import type { RigPedal } from '@/src/domain/library/records';
import { getProfileTiming } from '@/src/domain/midi/pedal-target';
import {
  parseTimingTexts,
  TIMING_FIELDS,
  type TimingField,
  type TimingTexts,
} from '@/src/domain/midi/timing-input';
import { DEFAULT_TIMING } from '@/src/domain/profiles/profile-schema';
import { useAction } from '@/src/hooks/use-action';
import { useProfile } from '@/src/hooks/use-pedals';
import { colors } from '@/src/theme';

import {
  Button,
  ChannelPicker,
  getFormCloseProps,
  SectionHeader,
  Sheet,
  Text,
  TextField,
} from '../ui';
import { getPedalName } from './pedal-name';

const TIMING_LABELS: Record<TimingField, string> = {
  gapMs: 'Between messages, ms',
  programChangeDelayMs: 'After a Program Change, ms',
  selectorDelayMs: 'After an effect type change, ms',
};

interface PedalSettingsSheetProps {
  pedal: RigPedal;
  onClose: () => void;
}

export function PedalSettingsSheet({ pedal, onClose }: PedalSettingsSheetProps): ReactElement {
  const { library } = useRuntime();
  const profile = useProfile(pedal.profileId);
  const [midiChannel, setMidiChannel] = useState(pedal.midiChannel);
  const [editedTexts, setEditedTexts] = useState<Partial<TimingTexts>>({});
  const [showsErrors, setShowsErrors] = useState(false);

  const texts: TimingTexts = {
    gapMs: String(pedal.timing.gapMs ?? ''),
    programChangeDelayMs: String(pedal.timing.programChangeDelayMs ?? ''),
    selectorDelayMs: String(pedal.timing.selectorDelayMs ?? ''),
    ...editedTexts,
  };
  const { timing, errors } = parseTimingTexts(texts);
  const isEdited = midiChannel !== pedal.midiChannel || Object.keys(editedTexts).length > 0;
  const profileTiming = profile ? getProfileTiming(profile) : DEFAULT_TIMING;
  const save = useAction(async () => {
    await library.pedals.update(pedal.id, { midiChannel, timing });
    onClose();
  });
  const submit = (): void => {
    setShowsErrors(true);
    if (Object.keys(errors).length === 0) void save.run();
  };

  return (
    <Sheet
      title={getPedalName(profile)}
      {...getFormCloseProps(isEdited, onClose)}
      footer={<Button variant="primary" label="Save" onPress={submit} />}
    >
      <SectionHeader title="MIDI channel" />
      <ChannelPicker value={midiChannel} onChange={setMidiChannel} />
      <Text variant="caption" color={colors.textSecondary}>
        Choose the channel that the pedal itself is set to.
      </Text>
      <SectionHeader title="Timing" />
      <Text variant="caption" color={colors.textSecondary}>
        Raise these if the pedal misses values. A blank field uses the profile’s time.
      </Text>
      {TIMING_FIELDS.map((field) => (
        <TextField
          key={field}
          label={TIMING_LABELS[field]}
          value={texts[field]}
          placeholder={String(profileTiming[field])}
          error={showsErrors ? errors[field] : undefined}
          keyboardType="number-pad"
          onChangeText={(text) => setEditedTexts({ ...editedTexts, [field]: text })}
        />
      ))}
    </Sheet>
  );
}
