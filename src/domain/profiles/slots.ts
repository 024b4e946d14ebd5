import type { Profile } from './profile-schema';

export function assertPedalSlot(profile: Profile, pedalSlot: number): void {
  if (!Number.isInteger(pedalSlot) || pedalSlot < 0 || pedalSlot >= profile.slotCount) {
    throw new RangeError(
      `pedalSlot must be an integer in 0..${profile.slotCount - 1}, received ${pedalSlot}`,
    );
  }
}

/** The label of the reserved range that contains `pedalSlot`, if any. */
export function findReservedLabel(profile: Profile, pedalSlot: number): string | undefined {
  return profile.reservedSlots.find(({ first, last }) => pedalSlot >= first && pedalSlot <= last)
    ?.label;
}

export function listWritableSlots(profile: Profile): number[] {
  return Array.from({ length: profile.slotCount }, (_, pedalSlot) => pedalSlot).filter(
    (pedalSlot) => findReservedLabel(profile, pedalSlot) === undefined,
  );
}

/** The slot as the pedal's own display shows it, such as "02B". */
export function formatSlotLabel({ slotLabels }: Profile, pedalSlot: number): string {
  if (slotLabels.style === 'number') {
    return slotLabels.names[pedalSlot] ?? String(pedalSlot + slotLabels.offset);
  }
  const { letters, digitCount, firstBank } = slotLabels;
  const bank = firstBank + Math.floor(pedalSlot / letters.length);
  return String(bank).padStart(digitCount, '0') + letters.charAt(pedalSlot % letters.length);
}

/** The index followed by the pedal's label where the two differ, such as "5 · 02B". */
export function formatSlotWithIndex(profile: Profile, pedalSlot: number): string {
  const label = formatSlotLabel(profile, pedalSlot);
  return label === String(pedalSlot) ? label : `${pedalSlot} · ${label}`;
}
