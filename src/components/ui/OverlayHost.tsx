import { PortalHost } from '@rn-primitives/portal';
import { Fragment, type ReactElement, type ReactNode, useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';

import { useSheetStack } from './sheet-stack';
import { ToastHost } from './ToastHost';

const useOverlays = create<{ key: string; element: ReactNode }[]>(() => []);

/**
 * Mounts a sheet from an event handler, until it calls `close`. A second call with the `key` of an
 * open overlay does nothing and returns false, so a double tap opens one sheet.
 */
export function showOverlay(key: string, render: (close: () => void) => ReactNode): boolean {
  if (useOverlays.getState().some((overlay) => overlay.key === key)) return false;
  const close = (): void =>
    useOverlays.setState((overlays) => overlays.filter((other) => other !== overlay), true);
  const overlay = { key, element: render(close) };
  useOverlays.setState((overlays) => [...overlays, overlay], true);
  return true;
}

/** Draws sheets and toasts above `children`, which an open sheet hides from screen readers. */
export function OverlayHost({ children }: { children: ReactNode }): ReactElement {
  const overlays = useOverlays();
  const hasOpenSheet = useSheetStack((sheetIds) => sheetIds.length > 0);
  useEffect(() => () => useOverlays.setState([], true), []);
  return (
    <>
      <View style={styles.content} aria-hidden={hasOpenSheet} collapsable={false}>
        {children}
      </View>
      {overlays.map(({ key, element }) => (
        <Fragment key={key}>{element}</Fragment>
      ))}
      <PortalHost />
      <ToastHost />
    </>
  );
}

const styles = StyleSheet.create({ content: { flex: 1 } });
