import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  CardGroup,
  Columns,
  ListRow,
  ScreenScrollView,
  SectionHeader,
  Text,
} from '@/src/components/ui';
import { colors, spacing } from '@/src/theme';

type Statement = ComponentProps<typeof ListRow>;

const DATA_STATEMENTS: Statement[] = [
  {
    icon: 'phone-portrait',
    title: 'On this device',
    subtitle: 'Your rigs, presets, songs, setlists and settings are stored here.',
  },
  {
    icon: 'cloud',
    title: 'In your own iCloud',
    subtitle:
      'On iPhone and iPad your library syncs through your private iCloud. We can’t read it.',
  },
  {
    icon: 'card',
    title: 'With the store',
    subtitle: 'Apple or Google handles payment. Stompbook learns only what you bought.',
  },
];

const PERMISSION_STATEMENTS: Statement[] = [
  {
    icon: 'bluetooth',
    title: 'Bluetooth',
    subtitle: 'Only to find your MIDI devices and talk to them.',
  },
  {
    icon: 'wifi',
    title: 'Local network',
    subtitle: 'Only for network MIDI with devices that you choose.',
  },
  {
    icon: 'document',
    title: 'Files',
    subtitle: 'Only the files that you pick to import, or export yourself.',
  },
];

export function PrivacyStatement(): ReactElement {
  return (
    <ScreenScrollView>
      <View style={styles.introduction}>
        <Text role="heading" variant="display">
          Stompbook collects nothing
        </Text>
        <Text color={colors.textSecondary}>
          There is no account, no server of ours, no analytics and no advertising.
        </Text>
      </View>
      <Columns
        first={<StatementGroup title="Where your data is" statements={DATA_STATEMENTS} />}
        second={<StatementGroup title="What the app uses" statements={PERMISSION_STATEMENTS} />}
      />
    </ScreenScrollView>
  );
}

interface StatementGroupProps {
  title: string;
  statements: Statement[];
}

function StatementGroup({ title, statements }: StatementGroupProps): ReactElement {
  return (
    <>
      <SectionHeader title={title} />
      <CardGroup>
        {statements.map((statement) => (
          <ListRow key={statement.title} {...statement} />
        ))}
      </CardGroup>
    </>
  );
}

const styles = StyleSheet.create({ introduction: { gap: spacing.sm, paddingTop: spacing.sm } });
