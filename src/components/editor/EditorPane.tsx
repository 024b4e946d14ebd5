import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LockedProfileBar } from '@/src/components/paywall/LockedProfileBar';
import { EmptyState, QueryView, ScreenHeader } from '@/src/components/ui';
import type { Profile } from '@/src/domain/profiles/profile-schema';
import { useEditor } from '@/src/hooks/editor/use-editor';
import { type EditorSession, useEditorSession } from '@/src/hooks/editor/use-editor-queries';
import { useIsWideLayout } from '@/src/hooks/use-is-wide-layout';
import { useProfile } from '@/src/hooks/use-pedals';

import { EditorActionBar } from './EditorActionBar';
import { EditorBody } from './EditorBody';
import { EditorPaneHeader, EditorScreenHeader } from './EditorHeaders';

interface EditorPaneProps {
  presetId: string;
  /** Asks the parent to show another preset: one of A, B and C, or an ancestor. */
  onSelectPreset: (presetId: string) => void;
  /** The Editor is the whole route: it sets the native header, and can use two columns. */
  isFullScreen?: boolean;
  /** The width of the list beside the pane. */
  sidebarWidth?: number;
}

type SessionViewProps = Omit<EditorPaneProps, 'presetId'> & { session: EditorSession };

/** Give it no `key`: Audition, the scroll position and the canvases outlast a change of preset. */
export function EditorPane({ presetId, ...props }: EditorPaneProps): ReactElement {
  const query = useEditorSession(presetId);
  return (
    <>
      {props.isFullScreen && !query.data && <ScreenHeader title="Preset" />}
      <QueryView query={query} recordName="preset">
        {(session) => <SessionView key={session.pedal.id} session={session} {...props} />}
      </QueryView>
    </>
  );
}

function SessionView(props: SessionViewProps): ReactElement {
  const { session, isFullScreen } = props;
  const profile = useProfile(session.pedal.profileId);
  if (profile) return <EditorView profile={profile} {...props} />;
  return (
    <>
      {isFullScreen && (
        <ScreenHeader title={session.preset.name} subtitle={session.collection.name} />
      )}
      <EmptyState
        icon="help-circle-outline"
        title="This pedal’s profile is missing"
        message="The preset is safe. Update Stompbook, or let your custom profile sync from the device that made it."
      />
    </>
  );
}

function EditorView({
  session,
  profile,
  onSelectPreset,
  isFullScreen = false,
  sidebarWidth = 0,
}: SessionViewProps & { profile: Profile }): ReactElement {
  const editor = useEditor(session, profile);
  const isWide = useIsWideLayout();
  const Header = isFullScreen ? EditorScreenHeader : EditorPaneHeader;
  return (
    <View style={styles.editor}>
      <Header editor={editor} onSelectPreset={onSelectPreset} />
      <EditorBody
        editor={editor}
        hasTwoColumns={isFullScreen && isWide}
        sidebarWidth={sidebarWidth}
        onSelectPreset={onSelectPreset}
      />
      <LockedProfileBar profile={editor.pedal.profile} />
      <EditorActionBar editor={editor} />
    </View>
  );
}

const styles = StyleSheet.create({ editor: { flex: 1 } });
