import { type ReactElement, useEffect } from 'react';

import { showOverlay } from '@/src/components/ui';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import { usePedalTarget } from '@/src/hooks/pedal-memory/use-pedal-target';

export interface PedalSheetProps {
  pedal: PedalTarget;
  onClose: () => void;
}

type SheetRenderer = (props: PedalSheetProps) => ReactElement;

/** Opens the one transfer sheet. It follows the pedal, whose connection can change meanwhile. */
export function showPedalSheet(pedalId: string, renderSheet: SheetRenderer): void {
  showOverlay('pedal-memory', (close) => (
    <PedalSheetHost pedalId={pedalId} renderSheet={renderSheet} onClose={close} />
  ));
}

interface PedalSheetHostProps {
  pedalId: string;
  renderSheet: SheetRenderer;
  onClose: () => void;
}

function PedalSheetHost({
  pedalId,
  renderSheet,
  onClose,
}: PedalSheetHostProps): ReactElement | null {
  const pedal = usePedalTarget(pedalId);
  useEffect(() => {
    if (!pedal) onClose();
  }, [pedal, onClose]);
  return pedal ? renderSheet({ pedal, onClose }) : null;
}
