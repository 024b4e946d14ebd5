import type { PresetSummary } from '../library/records';
import { getCategory } from '../profiles/params';
import type { Profile } from '../profiles/profile-schema';
import { formatSlotLabel } from '../profiles/slots';

type DescribedFields = Pick<PresetSummary, 'values' | 'pedalSlot' | 'tags'>;

/** The line under a preset's name in a list, such as "dTape · 02B · #verse". */
export function describePreset(
  profile: Profile | undefined,
  { values, pedalSlot, tags }: DescribedFields,
  parentName?: string,
): string {
  const isSlotOnly = Object.keys(values).length === 0;
  const parts = [
    isSlotOnly ? 'Slot only' : profile && getCategory(profile, values)?.name,
    profile && pedalSlot !== null && formatSlot(profile, pedalSlot),
    ...tags.map((tag) => `#${tag}`),
    parentName && `from ${parentName}`,
  ];
  return parts.filter(Boolean).join(' · ');
}

function formatSlot(profile: Profile, pedalSlot: number): string {
  const label = formatSlotLabel(profile, pedalSlot);
  return /^\d+$/.test(label) ? `Slot ${label}` : label;
}
