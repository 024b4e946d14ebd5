import { type ComponentProps, type ReactElement, useEffect, useState } from 'react';

import { Button } from '@/src/components/ui';

const ENABLE_DELAY_MS = 350;

/**
 * A button that replaces another one in a sheet that stays open. It starts disabled, so that a
 * double tap cannot start a transfer and stop it, or stop one and start it again.
 */
export function StepButton(props: ComponentProps<typeof Button>): ReactElement {
  const { label, disabled } = props;
  const [enabledLabel, setEnabledLabel] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setEnabledLabel(label), ENABLE_DELAY_MS);
    return () => clearTimeout(timer);
  }, [label]);
  return <Button {...props} disabled={disabled || enabledLabel !== label} />;
}
