import { openURL } from 'expo-linking';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  CardGroup,
  Columns,
  Icon,
  ListRow,
  ScreenScrollView,
  SectionHeader,
  Text,
  Touchable,
} from '@/src/components/ui';
import { showToast } from '@/src/context/toast-store';
import { colors, MIN_TOUCH_SIZE, spacing } from '@/src/theme';

import { ARTWORK_CREDITS, type Credit, DATA_CREDITS, PROTOCOL_CREDITS } from './credit-data';

export function CreditList(): ReactElement {
  return (
    <ScreenScrollView>
      <Text color={colors.textSecondary}>
        Stompbook is independent. It is not affiliated with or endorsed by any pedal or synth maker.
        Their names and trademarks only identify the devices that it works with.
      </Text>
      <Columns
        first={
          <>
            <CreditGroup title="Profile data" credits={DATA_CREDITS} />
            <Text variant="caption" color={colors.textSecondary}>
              Profiles adapt and correct this data. Each one lists its own sources in the Catalog.
            </Text>
          </>
        }
        second={
          <>
            <CreditGroup title="Pedal protocols" credits={PROTOCOL_CREDITS} />
            <CreditGroup title="Icons and type" credits={ARTWORK_CREDITS} />
          </>
        }
      />
    </ScreenScrollView>
  );
}

function CreditGroup({
  title,
  credits,
}: {
  title: string;
  credits: readonly Credit[];
}): ReactElement {
  return (
    <>
      <SectionHeader title={title} />
      <CardGroup>
        {credits.map((credit) => (
          <CreditRow key={credit.name} {...credit} />
        ))}
      </CardGroup>
    </>
  );
}

function CreditRow({ name, author, usage, url, license, licenseUrl }: Credit): ReactElement {
  return (
    <View>
      <ListRow
        title={name}
        subtitle={`${author}\n${usage}`}
        trailing={<Icon name="open-outline" size={18} color={colors.textSecondary} />}
        onPress={() => openLink(url)}
      />
      {licenseUrl && (
        <Touchable role="link" onPress={() => openLink(licenseUrl)} style={styles.license}>
          <Icon name="document-text-outline" size={15} />
          <Text variant="captionBold" color={colors.accent}>
            {license}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

function openLink(url: string): void {
  openURL(url).catch(() => showToast('No browser could open that link', 'error'));
}

const styles = StyleSheet.create({
  license: {
    minHeight: MIN_TOUCH_SIZE,
    alignSelf: 'flex-start',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    marginTop: -spacing.lg,
    paddingHorizontal: 14,
  },
});
