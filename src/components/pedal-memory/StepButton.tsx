import { type ComponentProps, type ReactElement, useEffect, useState } from 'react';

import { Button } from '@/src/components/ui';

const ENABLE_DELAY_MS = 350;

/**
 * A button that appears where the previous step was tapped. It starts disabled, so that the second
 * tap of a double tap cannot confirm an overwrite, or stop the transfer that the first one started.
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
