import type { IconName } from '@/src/components/ui';
import type { Transport } from '@/src/domain/midi/types';

export const TRANSPORT_LABELS: Record<Transport, string> = {
  ble: 'Bluetooth',
  usb: 'USB',
  network: 'Network',
};

export const TRANSPORT_ICONS: Record<Transport, IconName> = {
  ble: 'bluetooth',
  usb: 'hardware-chip',
  network: 'wifi',
};
