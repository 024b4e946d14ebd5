import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { describeTrigger, type LiveAction, type MidiTrigger } from '@/src/domain/live/triggers';
import { colors, radii, spacing } from '@/src/theme';

import { Button, CardGroup, Icon, IconButton, ListRow, SwitchRow } from '../ui';

const ACTION_LOOKS = {
  next: { title: 'Next', icon: 'play-forward' },
  previous: { title: 'Previous', icon: 'play-back' },
} as const;

interface TriggerCardProps {
  action: LiveAction;
  trigger: MidiTrigger | null;
  isLearning: boolean;
  isPressed: boolean;
  onLearningChange: (isLearning: boolean) => void;
  onChange: (trigger: MidiTrigger | null) => void;
}

export function TriggerCard({
  action,
  trigger,
  isLearning,
  isPressed,
  onLearningChange,
  onChange,
}: TriggerCardProps): ReactElement {
  const { title, icon } = ACTION_LOOKS[action];
  const description = trigger ? describeTrigger(trigger) : 'No switch yet';
  const learnLabel = isLearning ? 'Cancel' : 'Learn';
  return (
    <CardGroup>
      <ListRow
        title={title}
        subtitle={isLearning ? 'Press the switch now' : description}
        subtitleVariant={trigger && !isLearning ? 'mono' : 'caption'}
        leading={
          <View style={[styles.lamp, isPressed && styles.litLamp]}>
            {isLearning ? (
              <ActivityIndicator color={colors.accent} />
            ) : (
              <Icon name={icon} color={isPressed ? colors.onAccent : colors.accent} />
            )}
          </View>
        }
        controls={
          trigger && !isLearning ? (
            <IconButton
              icon="close-circle"
              label={`Forget the ${title} switch`}
              color={colors.textSecondary}
              onPress={() => onChange(null)}
            />
          ) : (
            <Button
              variant="text"
              label={learnLabel}
              accessibilityLabel={`${learnLabel} ${title}`}
              style={styles.learn}
              onPress={() => onLearningChange(!isLearning)}
            />
          )
        }
      />
      {trigger?.type === 'cc' && (
        <SwitchRow
          title={`${title} is a latching switch`}
          subtitle="Turn this on if only every second press lights the icon above."
          value={trigger.isLatching}
          onValueChange={(isLatching) => onChange({ ...trigger, isLatching })}
        />
      )}
    </CardGroup>
  );
}

const styles = StyleSheet.create({
  lamp: {
    width: 40,
    height: 40,
    borderRadius: radii.small,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
  litLamp: { backgroundColor: colors.accent },
  learn: { paddingHorizontal: spacing.md },
});
