import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { IconButton, ListRow, Text } from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { formatCount } from '@/src/domain/text/counts';
import { colors, radii } from '@/src/theme';

interface CatalogRowProps {
  summary: ProfileSummary;
  isNew: boolean;
  onOpen: () => void;
  /** When given, a tap adds the pedal and a separate button opens the profile. */
  onAdd?: () => unknown;
}

function describeSummary({ builtIn, maker, kind, paramCount }: ProfileSummary): string {
  return `${builtIn ? kind : maker} · ${formatCount(paramCount, 'control')}`;
}

export function CatalogRow({ summary, isNew, onOpen, onAdd }: CatalogRowProps): ReactElement {
  return (
    <ListRow
      title={summary.model}
      subtitle={describeSummary(summary)}
      leading={
        <View>
          <PedalThumbnail summary={summary} />
          {isNew && (
            <View style={styles.newTag}>
              <Text
                variant="label"
                color={colors.onAccent}
                maxFontSizeMultiplier={1}
                style={styles.newText}
              >
                New
              </Text>
            </View>
          )}
        </View>
      }
      hasChevron={!onAdd}
      controls={
        onAdd && (
          <IconButton
            icon="information-circle-outline"
            label={`About ${summary.model}`}
            onPress={onOpen}
          />
        )
      }
      onPress={onAdd ?? onOpen}
    />
  );
}

const styles = StyleSheet.create({
  newTag: {
    position: 'absolute',
    bottom: -5,
    alignSelf: 'center',
    paddingHorizontal: 5,
    borderRadius: radii.pill,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.accent,
  },
  newText: { fontSize: 10, lineHeight: 14, letterSpacing: 0.3 },
});
