import { type ReactElement, useState } from 'react';
import { StyleSheet } from 'react-native';

import { ParamSlider } from '@/src/components/editor/ParamSlider';
import { TypedValueField } from '@/src/components/editor/TypedValueField';
import { Button, Notice, Sheet, showOverlay, TextField } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { MAX_KNOB_LABEL_LENGTH } from '@/src/domain/custom-midi/knob-page';
import { createKnobParam } from '@/src/domain/custom-midi/knob-param';
import { useCustomMidi, useDestructiveUses } from '@/src/hooks/custom-midi/use-custom-midi';
import { reportFailure } from '@/src/hooks/use-action';
import { selectKnobPage } from '@/src/services/custom-midi/custom-midi-storage';
import { spacing } from '@/src/theme';

import { describeDestructiveUses, type KnobController } from './knob-controller';

export function showKnobSheet(controller: KnobController, cc: number): void {
  showOverlay('knob', (close) => <KnobSheet controller={controller} cc={cc} onClose={close} />);
}

interface KnobSheetProps {
  controller: KnobController;
  cc: number;
  onClose: () => void;
}

function KnobSheet({ controller, cc, onClose }: KnobSheetProps): ReactElement {
  const midiChannel = useCustomMidi((state) => state.midiChannel);
  const destinationName = useCustomMidi(({ destination }) => destination?.name);
  const value = useCustomMidi((state) => selectKnobPage(state).values[cc] ?? 0);
  const destructiveUses = useDestructiveUses().filter((use) => use.cc === cc);
  const param = createKnobParam(cc, '');
  const sendValue = (newValue: number): void => {
    controller.changeValue(cc, newValue);
    void controller.commitValue(cc);
  };

  return (
    <Sheet
      title={`CC ${cc}`}
      subtitle={`Channel ${midiChannel} · ${destinationName ?? 'No device chosen'}`}
      onClose={onClose}
    >
      {destructiveUses.length > 0 ? (
        <Notice
          title={describeDestructiveUses(destructiveUses)}
          message="Stompbook asks before it sends this CC."
        />
      ) : (
        <ParamSlider
          param={param}
          value={value}
          onChange={(newValue) => controller.changeValue(cc, newValue)}
          onCommit={() => void controller.commitValue(cc)}
        />
      )}
      <TypedValueField param={param} onSubmit={sendValue}>
        <Button label="Resend" onPress={() => sendValue(value)} />
      </TypedValueField>
      <LabelField cc={cc} />
    </Sheet>
  );
}

/** Stores each keystroke, so that closing the sheet loses nothing. */
function LabelField({ cc }: { cc: number }): ReactElement {
  const { customMidi } = useRuntime();
  const [text, setText] = useState(
    () => selectKnobPage(customMidi.store.getState()).labels[cc] ?? '',
  );
  return (
    <TextField
      label="Label"
      value={text}
      placeholder="Name this knob"
      maxLength={MAX_KNOB_LABEL_LENGTH}
      autoCapitalize="words"
      autoCorrect={false}
      returnKeyType="done"
      containerStyle={styles.labelField}
      onChangeText={(newText) => {
        setText(newText);
        void reportFailure(() => customMidi.setLabel(cc, newText));
      }}
    />
  );
}

const styles = StyleSheet.create({ labelField: { marginTop: spacing.sm } });
