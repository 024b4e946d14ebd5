import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ProfileAccessBadge } from '@/src/components/paywall/ProfileAccessBadge';
import { showPaywall } from '@/src/components/paywall/show-paywall';
import { PedalThumbnail } from '@/src/components/pedal/PedalThumbnail';
import { IconButton, ListRow, Text } from '@/src/components/ui';
import type { ProfileSummary } from '@/src/domain/profiles/profile-summary';
import { useProfileAccess } from '@/src/hooks/entitlement/use-profile-access';
import { colors, radii } from '@/src/theme';

interface CatalogRowProps {
  summary: ProfileSummary;
  isNew: boolean;
  onOpen: () => void;
  /** When given, a tap on the row adds the pedal instead of opening its profile. */
  onAdd?: () => unknown;
}

export function CatalogRow({ summary, isNew, onOpen, onAdd }: CatalogRowProps): ReactElement {
  const isLocked = useProfileAccess(summary) === 'locked';
  const handlePress = isLocked ? () => showPaywall(summary.id) : (onAdd ?? onOpen);
  return (
    <ListRow
      title={summary.model}
      subtitle={summary.builtIn ? summary.kind : summary.maker}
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
      trailing={<ProfileAccessBadge profile={summary} />}
      controls={
        <IconButton
          icon="information-circle-outline"
          label={`About ${summary.model}`}
          onPress={onOpen}
        />
      }
      onPress={handlePress}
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
