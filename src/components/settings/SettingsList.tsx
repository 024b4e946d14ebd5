import Constants from 'expo-constants';
import { type Href, router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';

import { SyncStatusCard } from '@/src/components/sync/SyncStatusCard';
import {
  CardGroup,
  Columns,
  type IconName,
  ListRow,
  ScreenScrollView,
  SectionHeader,
  SwitchRow,
  Text,
} from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import { reportFailure } from '@/src/hooks/use-action';
import { colors, spacing } from '@/src/theme';

import { PurchaseSettings } from './PurchaseSettings';

export function SettingsList(): ReactElement {
  return (
    <ScreenScrollView>
      <Columns
        first={
          <>
            <SectionHeader title="Purchases" />
            <PurchaseSettings />
            <PlayingSettings />
          </>
        }
        second={
          <>
            <LibrarySettings />
            <AboutSettings />
          </>
        }
      />
      <Text variant="mono" color={colors.textSecondary} selectable style={styles.version}>
        Stompbook {Constants.expoConfig?.version}
      </Text>
    </ScreenScrollView>
  );
}

function PlayingSettings(): ReactElement {
  const { appSettings } = useRuntime();
  const keepsScreenAwake = useStore(appSettings, (settings) => settings.keepsScreenAwake);
  return (
    <>
      <SectionHeader title="Playing" />
      <CardGroup>
        <SwitchRow
          icon="sunny"
          title="Keep screen awake"
          subtitle="Everywhere, not just Live"
          value={keepsScreenAwake}
          onValueChange={(isOn) =>
            void reportFailure(() => appSettings.update({ keepsScreenAwake: isOn }))
          }
        />
        <LinkRow
          icon="footsteps"
          title="Live triggers"
          subtitle="Step through a set by foot"
          href="/live-triggers"
        />
        <LinkRow
          icon="pulse"
          title="MIDI Monitor"
          subtitle="Every message in and out"
          href="/monitor"
        />
      </CardGroup>
    </>
  );
}

function LibrarySettings(): ReactElement {
  return (
    <>
      <SectionHeader title="Library" />
      <SyncStatusCard />
      <CardGroup>
        <LinkRow icon="grid" title="Catalog" subtitle="Pedal and synth profiles" href="/catalog" />
        <LinkRow icon="archive" title="Backup" subtitle="Export or import a file" href="/backup" />
        <LinkRow
          icon="trash"
          title="Recently Deleted"
          subtitle="Kept for 30 days"
          href="/recently-deleted"
        />
      </CardGroup>
    </>
  );
}

function AboutSettings(): ReactElement {
  return (
    <>
      <SectionHeader title="About" />
      <CardGroup>
        <LinkRow
          icon="shield-checkmark"
          title="Privacy"
          subtitle="No account, no tracking"
          href="/settings/privacy"
        />
        <LinkRow
          icon="heart"
          title="Credits"
          subtitle="Sources and licenses"
          href="/settings/credits"
        />
      </CardGroup>
    </>
  );
}

interface LinkRowProps {
  icon: IconName;
  title: string;
  subtitle: string;
  href: Href;
}

function LinkRow({ href, ...rowProps }: LinkRowProps): ReactElement {
  return <ListRow {...rowProps} hasChevron onPress={() => router.navigate(href)} />;
}

const styles = StyleSheet.create({ version: { marginVertical: spacing.md, textAlign: 'center' } });
