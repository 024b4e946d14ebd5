import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Badge, FieldError, type IconName, ListRow, type Tone } from '@/src/components/ui';
import type { ParamRole, ProfileParam } from '@/src/domain/profiles/param-schema';
import { getParamName } from '@/src/domain/profiles/params';
import { spacing } from '@/src/theme';

import { describeControl, ROLE_TEXTS } from './control-texts';

/** Most controls have role `state`, so only the others are marked. */
const ROLE_BADGES: Partial<Record<ParamRole, { tone: Tone; icon: IconName }>> = {
  action: { tone: 'neutral', icon: 'flash' },
  global: { tone: 'neutral', icon: 'settings' },
  destructive: { tone: 'warning', icon: 'warning' },
};

interface ControlRowProps {
  param: ProfileParam;
  error?: string;
  controls?: ReactNode;
  onPress?: () => void;
}

export function ControlRow({ param, error, ...rowProps }: ControlRowProps): ReactElement {
  const badge = ROLE_BADGES[param.role];
  return (
    <View style={styles.row}>
      <ListRow
        title={getParamName(param)}
        subtitle={describeControl(param)}
        subtitleVariant="mono"
        trailing={badge && <Badge label={ROLE_TEXTS[param.role].label} {...badge} />}
        {...rowProps}
      />
      {error ? <FieldError message={error} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({ row: { gap: spacing.xs } });
