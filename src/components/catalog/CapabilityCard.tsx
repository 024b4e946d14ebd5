import { type ReactElement, useState } from 'react';

import { ControlRow } from '@/src/components/profile-builder/ControlRow';
import { CardGroup, Icon, ListRow } from '@/src/components/ui';
import { getStoreSupport, type StoreSupport } from '@/src/domain/catalog/capabilities';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { listWritableSlots } from '@/src/domain/profiles/slots';
import { formatCount } from '@/src/domain/text/counts';
import { colors } from '@/src/theme';

import { ListSheet } from './ListSheet';

const SUPPORT_ICONS = {
  automatic: { name: 'checkmark-circle', color: colors.success },
  guided: { name: 'hand-left', color: colors.warning },
  none: { name: 'remove-circle-outline', color: colors.outline },
} as const;

/** What Stompbook can do with the device. */
export function CapabilityCard({ profile }: { profile: Profile }): ReactElement {
  const [isChartOpen, setIsChartOpen] = useState(false);
  const { params, supportsRead, hasNrpnOnlyParams } = profile;
  const slots = formatCount(listWritableSlots(profile).length, 'slot');
  const storeTexts: Record<StoreSupport, string> = {
    automatic: `To any of ${slots}`,
    guided: `${slots}. Stompbook guides you through the last step on the pedal.`,
    none: 'Not available: no preset slots are known',
  };
  const storeSupport = getStoreSupport(profile);
  const readIcon = <Icon {...SUPPORT_ICONS[supportsRead ? 'automatic' : 'none']} />;
  const nrpnText = hasNrpnOnlyParams ? '. Further ones are NRPN-only and not included.' : '';
  return (
    <>
      <CardGroup>
        <ListRow
          leading={<Icon {...SUPPORT_ICONS.automatic} />}
          title="Send"
          subtitle={`${formatCount(params.length, 'control')} over MIDI CC${nrpnText}`}
          accessibilityHint="Lists the controls"
          hasChevron
          onPress={() => setIsChartOpen(true)}
        />
        <ListRow
          leading={<Icon {...SUPPORT_ICONS[storeSupport]} />}
          title="Save on Pedal"
          subtitle={storeTexts[storeSupport]}
        />
        <ListRow
          leading={readIcon}
          title="Read from Pedal"
          subtitle={supportsRead ? 'Brings a sound into the Editor' : 'Not available'}
        />
        <ListRow
          leading={readIcon}
          title="Capture All Presets"
          subtitle={supportsRead ? 'Backs up the pedal as a collection' : 'Not available'}
        />
      </CardGroup>
      {isChartOpen && (
        <ListSheet
          title={`${profile.model} controls`}
          items={params}
          getKey={({ key }) => key}
          renderItem={(param) => <ControlRow param={param} />}
          onClose={() => setIsChartOpen(false)}
        />
      )}
    </>
  );
}
