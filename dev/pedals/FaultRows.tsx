import type { ReactElement } from 'react';

import { Button, SwitchRow } from '@/src/components/ui';

import { usePolledValue } from '../panel/use-polled-value';
import type { SimulatedPedal } from './simulated-pedal';

const DUMP_COUNT_BEFORE_SILENCE = 12;
const FAULT_PERIOD = 7;

export function FaultRows({ pedal }: { pedal: SimulatedPedal }): ReactElement {
  const faults = usePolledValue(() => ({ ...pedal.faults }));
  return (
    <>
      <SwitchRow
        title={`Go silent after ${DUMP_COUNT_BEFORE_SILENCE} presets`}
        value={faults.remainingDumpCount !== Infinity}
        onValueChange={(isOn) =>
          pedal.setFaults({ remainingDumpCount: isOn ? DUMP_COUNT_BEFORE_SILENCE : Infinity })
        }
      />
      <SwitchRow
        title={`Corrupt every ${FAULT_PERIOD}th preset`}
        value={faults.corruptPeriod > 0}
        onValueChange={(isOn) => pedal.setFaults({ corruptPeriod: isOn ? FAULT_PERIOD : 0 })}
      />
      <SwitchRow
        title={`Delay every ${FAULT_PERIOD}th reply`}
        value={faults.latePeriod > 0}
        onValueChange={(isOn) => pedal.setFaults({ latePeriod: isOn ? FAULT_PERIOD : 0 })}
      />
      <SwitchRow
        title="Old firmware"
        value={faults.hasOldFirmware}
        onValueChange={(hasOldFirmware) => pedal.setFaults({ hasOldFirmware })}
      />
      <Button variant="text" label="Erase all slots" onPress={() => pedal.eraseSlots()} />
    </>
  );
}
