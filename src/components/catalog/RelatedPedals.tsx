import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  Badge,
  Button,
  CardGroup,
  ListRow,
  SectionHeader,
  Sheet,
  showOverlay,
  Text,
} from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { type RelatedPedal, useRelatedPedals } from '@/src/hooks/catalog/use-related-pedals';
import { useAction } from '@/src/hooks/use-action';
import { colors, spacing } from '@/src/theme';

function describeCurrentProfile({ profile }: RelatedPedal): string {
  return profile.builtIn ? 'Uses the Catalog profile' : `Uses your ${profile.model}`;
}

function PedalRows({ profile }: { profile: Profile }): ReactElement {
  const { library } = useRuntime();
  const switchPedal = useAction((pedalId: string) =>
    library.pedals.update(pedalId, { profileId: profile.id }),
  );
  return (
    <CardGroup>
      {useRelatedPedals(profile).map((pedal) => {
        const isUsed = pedal.profile.id === profile.id;
        const channel = `Ch ${pedal.midiChannel}`;
        return (
          <ListRow
            key={pedal.pedalId}
            title={pedal.rigName}
            subtitle={isUsed ? channel : `${channel} · ${describeCurrentProfile(pedal)}`}
            controls={
              <View style={styles.control}>
                {isUsed ? (
                  <Badge tone="success" label="In use" />
                ) : (
                  <Button
                    variant="text"
                    label="Switch"
                    accessibilityLabel={`Switch the pedal on ${channel} in ${pedal.rigName}`}
                    onPress={() => switchPedal.run(pedal.pedalId)}
                  />
                )}
              </View>
            }
          />
        );
      })}
    </CardGroup>
  );
}

/** The pedals that use `profile` or can switch to it. Nothing when there are none. */
export function RelatedPedals({ profile }: { profile: Profile }): ReactElement | null {
  const pedals = useRelatedPedals(profile);
  if (pedals.length === 0) return null;
  return (
    <>
      <SectionHeader title="In your rigs" />
      <PedalRows profile={profile} />
      {pedals.some((pedal) => pedal.profile.id !== profile.id) && (
        <Text variant="caption" color={colors.textSecondary}>
          A pedal that switches to this profile keeps its presets and songs.
        </Text>
      )}
    </>
  );
}

export function showSwitchOffer(copy: Profile): void {
  showOverlay('switch-profile', (close) => (
    <Sheet title="Saved. Use your copy?" onClose={close}>
      <Text color={colors.textSecondary}>
        A pedal that switches keeps its presets and songs, and can switch back at any time.
      </Text>
      <PedalRows profile={copy} />
    </Sheet>
  ));
}

const styles = StyleSheet.create({ control: { paddingHorizontal: spacing.gap } });
