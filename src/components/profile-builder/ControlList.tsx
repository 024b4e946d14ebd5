import type { ReactElement, ReactNode } from 'react';

import { PlaceholderCard } from '@/src/components/library/PlaceholderCard';
import { Button, DragHandle, SectionHeader, SortableList } from '@/src/components/ui';
import { listControls, moveControl } from '@/src/domain/profile-builder/draft-controls';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { findControlErrors } from '@/src/domain/profile-builder/validate-profile';
import type { ProfileParam } from '@/src/domain/profiles/param-schema';
import { formatCount } from '@/src/domain/text/counts';

import { ControlRow } from './ControlRow';

interface ControlListProps {
  draft: ProfileDraft;
  onChange: (draft: ProfileDraft) => void;
  onAdd: () => void;
  onEdit: (param: ProfileParam) => void;
  header?: ReactNode;
  footer?: ReactNode;
}

export function ControlList(props: ControlListProps): ReactElement {
  const { draft, onChange, onAdd, onEdit, header, footer } = props;
  const controls = listControls(draft);
  const errors = findControlErrors(draft);
  const isEmpty = controls.length === 0;
  return (
    <SortableList
      items={controls}
      getKey={({ key }) => key}
      renderItem={(param) => (
        <ControlRow
          param={param}
          error={errors[param.key]}
          controls={<DragHandle itemName={param.label} />}
          onPress={() => onEdit(param)}
        />
      )}
      onMove={async (_, toIndex, fromIndex) => {
        onChange(moveControl(draft, fromIndex, toIndex));
        return true;
      }}
      header={
        <>
          {header}
          <SectionHeader
            title={isEmpty ? 'Controls' : formatCount(controls.length, 'control')}
            action={isEmpty ? undefined : { label: 'Add control', onPress: onAdd }}
          />
        </>
      }
      footer={
        <>
          {isEmpty && (
            <PlaceholderCard message="Add each knob and switch with the CC number from the pedal’s manual, or learn it by moving the control.">
              <Button variant="primary" icon="add" label="Add control" onPress={onAdd} />
            </PlaceholderCard>
          )}
          {footer}
        </>
      }
    />
  );
}
