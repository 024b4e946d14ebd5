import type { ReactElement } from 'react';
import { Linking, StyleSheet, View } from 'react-native';

import {
  Card,
  CardGroup,
  Icon,
  type IconName,
  ListRow,
  SectionHeader,
  Text,
} from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { hasMakerDocumentation, listSourceCredits } from '@/src/domain/profiles/sources';
import { colors, spacing } from '@/src/theme';

interface NoteListProps {
  title: string;
  notes: readonly string[];
  icon: IconName;
  color: string;
}

function NoteList({ title, notes, icon, color }: NoteListProps): ReactElement | null {
  if (notes.length === 0) return null;
  return (
    <>
      <SectionHeader title={title} />
      <Card style={styles.card}>
        {notes.map((note, index) => (
          <View key={index} style={styles.note}>
            <Icon name={icon} size={20} color={color} />
            <Text style={styles.noteText}>{note}</Text>
          </View>
        ))}
      </Card>
    </>
  );
}

function describeOrigin(profile: Profile): string {
  const origin = hasMakerDocumentation(profile)
    ? 'Built from the maker’s manual and public MIDI charts.'
    : 'Built from public MIDI charts, not from the maker’s own documentation.';
  return profile.builtIn
    ? origin
    : 'These are the sources of the profile that this one started from.';
}

function openLink(url: string): Promise<unknown> {
  return Linking.openURL(url).catch(() => showToast('That link can’t be opened', 'error'));
}

/** Setup notes, unconfirmed facts and sources. */
export function ProfileNotes({ profile }: { profile: Profile }): ReactElement {
  const credits = listSourceCredits(profile);
  return (
    <>
      <NoteList
        title="Setup"
        notes={profile.setupNotes}
        icon="build-outline"
        color={colors.textSecondary}
      />
      <NoteList
        title="Not confirmed"
        notes={profile.unconfirmed}
        icon="help-circle-outline"
        color={colors.warning}
      />
      {credits.length > 0 && (
        <>
          <SectionHeader title="Sources" />
          <CardGroup>
            {credits.map(({ name, detail, url }) => (
              <ListRow
                key={url ?? name}
                role="link"
                title={name}
                subtitle={detail}
                trailing={
                  url ? <Icon name="open-outline" size={18} color={colors.outline} /> : null
                }
                onPress={url ? () => openLink(url) : undefined}
              />
            ))}
          </CardGroup>
          <Text variant="caption" color={colors.textSecondary}>
            {describeOrigin(profile)}
          </Text>
        </>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: spacing.md, paddingHorizontal: 14 },
  note: { flexDirection: 'row', gap: spacing.md },
  noteText: { flex: 1, fontSize: 15, lineHeight: 21 },
});
