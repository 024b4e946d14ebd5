import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Button, Chip, Icon, Sheet, showOverlay, Text, Touchable } from '@/src/components/ui';
import type { ParamRole, ProfileParam } from '@/src/domain/profiles/param-schema';
import { getResetValue } from '@/src/domain/profiles/param-steps';
import { findOption, getParamName, isContinuousParam } from '@/src/domain/profiles/params';
import type { Editor } from '@/src/hooks/editor/use-editor';
import { useEditorLayout } from '@/src/hooks/editor/use-editor-layout';
import { colors, MIN_TOUCH_SIZE, spacing } from '@/src/theme';

import { ParamSlider } from './ParamSlider';
import { TypedValueField } from './TypedValueField';

const ROLE_NOTES: Partial<Record<ParamRole, string>> = {
  action: 'Sent at once, not saved in the preset',
  global: 'Whole pedal, sent at once',
};

export function showParamSheet(editor: Editor, paramKey: string): void {
  showOverlay('param', (close) => (
    <ParamSheet editor={editor} initialKey={paramKey} onClose={close} />
  ));
}

interface ParamSheetProps {
  editor: Editor;
  initialKey: string;
  onClose: () => void;
}

function ParamSheet({ editor, initialKey, onClose }: ParamSheetProps): ReactElement | null {
  const [paramKey, setParamKey] = useState(initialKey);
  const { panelRows, sections } = useEditorLayout(editor);
  const params = [...panelRows.flat(), ...sections.flatMap((section) => section.params)].filter(
    ({ type }) => type !== 'button',
  );
  // An incoming category change can remove the open parameter.
  const index = Math.max(
    params.findIndex(({ key }) => key === paramKey),
    0,
  );
  const param = params[index];
  if (!param) return null;

  const address = param.cc === null ? 'Program Change' : `CC ${param.cc}`;
  return (
    <Sheet
      title={getParamName(param)}
      subtitle={`${address} · ${ROLE_NOTES[param.role] ?? editor.pedal.profile.model}`}
      onClose={onClose}
      footer={
        <View style={styles.navigation}>
          <NeighborLink direction="Previous" param={params[index - 1]} onSelect={setParamKey} />
          <NeighborLink direction="Next" param={params[index + 1]} onSelect={setParamKey} />
        </View>
      }
    >
      <ParamFields key={param.key} editor={editor} param={param} />
    </Sheet>
  );
}

function ParamFields({ editor, param }: { editor: Editor; param: ProfileParam }): ReactElement {
  const value = useStore(editor.store, () => editor.getValue(param));
  const selectedOption = value === undefined ? undefined : findOption(param, value);
  const selectValue = (newValue: number): void => {
    editor.changeValue(param, newValue);
    editor.commitGesture();
  };

  return (
    <>
      {isContinuousParam(param) && (
        <>
          <ParamSlider
            param={param}
            value={value}
            onChange={(newValue) => editor.changeValue(param, newValue)}
            onCommit={editor.commitGesture}
          />
          <TypedValueField param={param} onSubmit={selectValue}>
            <Button label="Reset" onPress={() => selectValue(getResetValue(param))} />
          </TypedValueField>
        </>
      )}
      {param.options.length > 0 && (
        <View role="radiogroup" aria-label={getParamName(param)} style={styles.options}>
          {param.options.map((option) => (
            <Chip
              key={option.value}
              label={option.label}
              isSelected={option === selectedOption}
              onPress={() => selectValue(option.value)}
              style={styles.option}
            />
          ))}
        </View>
      )}
      {value === undefined && (
        <Text variant="caption" color={colors.textSecondary}>
          {param.role === 'state'
            ? 'This preset doesn’t set it, so Send leaves it as it is on the pedal.'
            : 'The pedal hasn’t reported its current value.'}
        </Text>
      )}
    </>
  );
}

interface NeighborLinkProps {
  direction: 'Previous' | 'Next';
  param: ProfileParam | undefined;
  onSelect: (paramKey: string) => void;
}

function NeighborLink({ direction, param, onSelect }: NeighborLinkProps): ReactElement {
  if (!param) return <View style={styles.link} />;
  const isNext = direction === 'Next';
  return (
    <Touchable
      aria-label={`${direction}: ${getParamName(param)}`}
      onPress={() => onSelect(param.key)}
      style={[styles.link, isNext && styles.nextLink]}
    >
      <Icon name={isNext ? 'chevron-forward' : 'chevron-back'} size={20} />
      <Text variant="button" color={colors.accent} numberOfLines={1} style={styles.linkLabel}>
        {getParamName(param)}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  options: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  option: { flexGrow: 1, minWidth: '30%' },
  navigation: {
    flexDirection: 'row',
    gap: spacing.lg,
    paddingTop: spacing.sm,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  link: { flex: 1, minHeight: MIN_TOUCH_SIZE, flexDirection: 'row', alignItems: 'center', gap: 2 },
  nextLink: { flexDirection: 'row-reverse' },
  linkLabel: { flexShrink: 1 },
});
