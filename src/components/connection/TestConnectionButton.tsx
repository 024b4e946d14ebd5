import { type ReactElement, useState } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Button } from '@/src/components/ui';
import { useRuntime } from '@/src/context/RuntimeProvider';
import type { PedalTarget } from '@/src/domain/midi/pedal-target';
import type { Destination } from '@/src/domain/midi/types';
import { useAction } from '@/src/hooks/use-action';
import { type ConnectionTestResult, runConnectionTest } from '@/src/services/midi/connection-test';

import { ConnectionTestSheet } from './ConnectionTestSheet';

interface TestConnectionButtonProps {
  destination: Destination;
  pedal?: PedalTarget;
  style?: StyleProp<ViewStyle>;
}

export function TestConnectionButton({
  destination,
  pedal,
  style,
}: TestConnectionButtonProps): ReactElement {
  const runtime = useRuntime();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const [result, setResult] = useState<ConnectionTestResult | null>(null);
  const test = useAction(async (destinationId: string) => {
    setResult(null);
    setResult(await runConnectionTest(runtime, destinationId));
  });
  const startTest = (): void => {
    setIsSheetOpen(true);
    void test.run(destination.id);
  };

  return (
    <>
      <Button label="Test connection" icon="flash-outline" style={style} onPress={startTest} />
      {isSheetOpen && (
        <ConnectionTestSheet
          destination={destination}
          pedal={pedal}
          result={result}
          onRepeat={startTest}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
