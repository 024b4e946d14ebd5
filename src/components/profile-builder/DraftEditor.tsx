import { type ReactElement, type ReactNode, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { ScreenScrollView } from '@/src/components/ui';
import {
  type ControlForm,
  createControlForm,
  createNewControlForm,
  createNewSelectorForm,
} from '@/src/domain/profile-builder/control-form';
import type { FieldErrors } from '@/src/domain/profile-builder/form-fields';
import type { ProfileDraft } from '@/src/domain/profile-builder/profile-draft';
import { findParam } from '@/src/domain/profiles/params';
import { useCreateKey } from '@/src/hooks/profile-builder/use-create-key';
import type { DeviceLink } from '@/src/hooks/profile-builder/use-device-link';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { colors } from '@/src/theme';

import { ControlList } from './ControlList';
import { ControlSheet } from './ControlSheet';
import { DraftOverview } from './DraftOverview';
import { LookSheet } from './LookSheet';
import { MemorySheet } from './MemorySheet';

type OpenSheet = { type: 'look' | 'memory' } | { type: 'control'; form: ControlForm };

interface DraftEditorProps {
  draft: ProfileDraft;
  nameErrors: FieldErrors;
  link: DeviceLink;
  onChange: (changes: Partial<ProfileDraft>) => void;
  header?: ReactNode;
  footer?: ReactNode;
}

/** The overview and the list of controls, side by side on a wide window, and their sheets. */
export function DraftEditor(props: DraftEditorProps): ReactElement {
  const { draft, nameErrors, link, onChange, header, footer } = props;
  const createKey = useCreateKey();
  const isSplit = useIsWideLayout() && draft.params.length > 0;
  const [sheet, setSheet] = useState<OpenSheet | null>(null);

  const openSheet = (newSheet: OpenSheet): void => {
    Keyboard.dismiss();
    setSheet(newSheet);
  };
  const closeSheet = (): void => setSheet(null);
  const applyDraft = (changedDraft: ProfileDraft): void => {
    onChange(changedDraft);
    closeSheet();
  };
  const openControl = (form: ControlForm): void => openSheet({ type: 'control', form });
  const openCategories = (): void => {
    const selector = findParam(draft, draft.categorySelectorKey);
    openControl(
      selector ? createControlForm(draft, selector) : createNewSelectorForm(draft, createKey),
    );
  };

  const overview = (
    <>
      {header}
      <DraftOverview
        draft={draft}
        errors={nameErrors}
        onChange={onChange}
        onOpenLook={() => openSheet({ type: 'look' })}
        onOpenCategories={openCategories}
        onOpenMemory={() => openSheet({ type: 'memory' })}
      />
    </>
  );
  return (
    <View style={styles.columns}>
      {isSplit && (
        <View style={styles.overviewColumn}>
          <ScreenScrollView>{overview}</ScreenScrollView>
        </View>
      )}
      <View style={styles.listColumn}>
        <ControlList
          // Returns to the top when an import or a copy fills the draft.
          key={draft.params.length === 0 ? 'empty' : 'filled'}
          draft={draft}
          onChange={onChange}
          onAdd={() => openControl(createNewControlForm(draft, createKey()))}
          onEdit={(param) => openControl(createControlForm(draft, param))}
          header={isSplit ? undefined : overview}
          footer={footer}
        />
      </View>
      {sheet?.type === 'look' && (
        <LookSheet draft={draft} onChange={onChange} onClose={closeSheet} />
      )}
      {sheet?.type === 'memory' && (
        <MemorySheet draft={draft} onApply={applyDraft} onClose={closeSheet} />
      )}
      {sheet?.type === 'control' && (
        <ControlSheet
          draft={draft}
          initialForm={sheet.form}
          link={link}
          onApply={applyDraft}
          onClose={closeSheet}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  columns: { flex: 1, flexDirection: 'row', justifyContent: 'center' },
  overviewColumn: { flex: 1, borderRightWidth: 1, borderRightColor: colors.border },
  listColumn: { flex: 1, maxWidth: 640 },
});
