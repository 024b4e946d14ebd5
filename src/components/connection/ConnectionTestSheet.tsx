import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import {
  Button,
  CardGroup,
  ListRow,
  Notice,
  SectionHeader,
  Sheet,
  Text,
} from '@/src/components/ui';
import { describeIdentity } from '@/src/domain/midi/identity';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { describeNotSent } from '@/src/domain/midi/send-outcome';
import type { Destination } from '@/src/domain/midi/types';
import type { ConnectionTestResult } from '@/src/services/midi/connection-test';
import { spacing } from '@/src/theme';

import { HintRow } from './HintRow';

interface ConnectionTestSheetProps {
  destination: Destination;
  pedal?: PedalTarget;
  /** Null while the test runs. */
  result: ConnectionTestResult | null;
  onRepeat: () => unknown;
  onClose: () => void;
}

export function ConnectionTestSheet({
  destination,
  pedal,
  result,
  onRepeat,
  onClose,
}: ConnectionTestSheetProps): ReactElement {
  return (
    <Sheet
      title="Connection test"
      subtitle={destination.name}
      onClose={onClose}
      footer={
        <Button label="Test again" icon="flash-outline" disabled={!result} onPress={onRepeat} />
      }
    >
      {result ? (
        <TestOutcome result={result} destinationName={destination.name} />
      ) : (
        <HintRow text="Asking who is there…" icon="flash-outline" isBusy />
      )}
      {pedal && <SetupNotes pedal={pedal} />}
    </Sheet>
  );
}

interface TestOutcomeProps {
  result: ConnectionTestResult;
  destinationName: string;
}

function TestOutcome({ result, destinationName }: TestOutcomeProps): ReactElement {
  const { status, identities, hasEcho } = result;
  if (status !== 'sent') {
    const title = describeNotSent(status, destinationName);
    return (
      <Notice tone="error" title={title} message="Nothing was sent. Check it, then test again." />
    );
  }
  const answerCount = identities.length;
  return (
    <>
      {answerCount > 0 && (
        <Notice
          tone="success"
          title={answerCount === 1 ? '1 device answered' : `${answerCount} devices answered`}
          message="MIDI is getting through in both directions. An adapter can answer for itself, so look for your pedal below."
        />
      )}
      {identities.map(describeIdentity).map(({ name, detail }, index) => (
        <ListRow key={index} icon="pulse" title={name} subtitle={detail} />
      ))}
      {hasEcho && (
        <Notice
          tone="accent"
          icon="repeat"
          title="The test came back as an echo"
          message="The link works, and something on it passes MIDI through. Stompbook ignores its own echoes."
        />
      )}
      {answerCount === 0 && !hasEcho && (
        <Notice
          tone="neutral"
          title="Sent, with no answer"
          message="That can be normal: many pedals only listen, and an answer needs a cable from the pedal’s MIDI Out. Send a preset and listen for the change."
        />
      )}
    </>
  );
}

function SetupNotes({ pedal: { profile, midiChannel } }: { pedal: PedalTarget }): ReactElement {
  const notes = [`Stompbook sends to it on MIDI channel ${midiChannel}.`, ...profile.setupNotes];
  return (
    <>
      <SectionHeader title={`${profile.model} setup`} />
      <CardGroup>
        {notes.map((note) => (
          <Text key={note} style={styles.note}>
            {note}
          </Text>
        ))}
      </CardGroup>
    </>
  );
}

const styles = StyleSheet.create({
  note: { paddingHorizontal: spacing.lg, paddingVertical: spacing.md },
});
