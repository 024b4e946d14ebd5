import { type ReactElement, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { createStore } from 'zustand/vanilla';

import type { ControlHandlers } from '@/src/components/controls/control-source';
import { ControlPanel } from '@/src/components/controls/ControlPanel';
import { createPanelMetrics } from '@/src/components/controls/panel-layout';
import { layoutControlRow } from '@/src/components/controls/row-layout';
import { Card, showConfirmation, Text } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { createPedalTarget } from '@/src/domain/midi/pedal-target';
import type { ControlForm } from '@/src/domain/profile-builder/control-form';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { createTryParam } from '@/src/domain/profile-builder/try-control';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { getResetValue } from '@/src/domain/profiles/param-steps';
import { createEditorOutput } from '@/src/hooks/editor/editor-output';
import type { DeviceLink } from '@/src/hooks/profile-builder/use-device-link';
import { usePedalTargets } from '@/src/hooks/use-pedals';
import { colors, spacing } from '@/src/theme';

import { DeviceLinkBadges } from './DeviceLinkBadges';

const CONTROL_WIDTH = 104;
const KNOB_SIZE = 72;

interface TryCardProps {
  draft: ProfileDraft;
  form: ControlForm;
  link: DeviceLink;
}

/** The control as it is typed, working against the device. */
export function TryCard({ draft, form, link }: TryCardProps): ReactElement {
  const runtime = useRuntime();
  const { destinationId, midiChannel } = link;
  const listeners = usePedalTargets().filter(
    (pedal) => pedal.destinationId === destinationId && pedal.midiChannel === midiChannel,
  );
  const param = createTryParam(draft, form, destinationId === null ? [] : listeners);

  // The draft is the target's profile, so a copy of a locked profile is refused like its original.
  const profile = { ...draft, model: draft.model.trim() || 'Your pedal' };
  const settings = { id: 'profile-builder', rigId: '', destinationId, midiChannel, timing: {} };
  const { sendParam } = createEditorOutput(runtime, createPedalTarget(settings, profile));

  return (
    <Card style={styles.card}>
      {param && (
        <TryControl
          key={`${param.type}:${param.min}:${param.max}:${param.defaultValue}`}
          param={param}
          onSend={(value) => void sendParam(param, value)}
        />
      )}
      <View style={styles.texts}>
        <Text variant="headline">Try it</Text>
        <Text variant="caption" color={colors.textSecondary}>
          {param
            ? 'Use the control and listen to your pedal.'
            : 'The control appears here once its CC and values are filled in.'}
        </Text>
        <DeviceLinkBadges link={link} />
      </View>
    </Card>
  );
}

interface TryControlProps {
  param: ProfileParam;
  onSend: (value: number) => void;
}

function TryControl({ param, onSend }: TryControlProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const [store] = useState(() => createStore(() => getResetValue(param)));

  const triggerButton = async (value: number): Promise<void> => {
    if (param.role !== 'destructive') return onSend(value);
    const isConfirmed = await showConfirmation({
      title: `Send CC ${param.cc}?`,
      message: 'This can erase sounds or settings on the pedal itself, and that can’t be undone.',
      confirmLabel: `Send CC ${param.cc}`,
      isDestructive: true,
    });
    if (!isConfirmed) return;
    onSend(value);
    if (param.releaseValue !== undefined) onSend(param.releaseValue);
  };
  const handlers: ControlHandlers = {
    onChange: (_, value) => {
      store.setState(value);
      onSend(value);
    },
    onCommit: () => undefined,
    // There is no sheet to open here, so a tap sends the value shown.
    onOpen: () => onSend(store.getState()),
    onTrigger: (_, value) => void triggerButton(value),
  };
  return (
    <ControlPanel
      layout={layoutControlRow([param], createPanelMetrics(CONTROL_WIDTH, fontScale), 1, KNOB_SIZE)}
      source={{ getValue: store.getState, subscribe: store.subscribe }}
      handlers={handlers}
    />
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', gap: spacing.md, padding: spacing.md },
  texts: { flex: 1, gap: 2 },
});
