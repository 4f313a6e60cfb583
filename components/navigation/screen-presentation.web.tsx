// The navigators hide a covered screen with `display: none`, where a virtualized list measures its
// rows as 0 high and loses its scroll position. Here covered screens keep their layout.

import { useIsFocused } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';

/** The stack keeps the screen under a transparent one displayed. */
export function getPresentation(): 'transparentModal' {
  return 'transparentModal';
}

function HiddenWhileCovered({ children }: { children: ReactNode }): ReactNode {
  // Also takes the screen out of the Tab order and the accessibility tree.
  const visibility = useIsFocused() ? 'inherit' : 'hidden';
  return (
    <div style={{ display: 'flex', flexDirection: 'column', flex: 1, minHeight: 0, visibility }}>
      {children}
    </div>
  );
}

/** A navigator's `screenLayout`. */
export function renderScreenLayout({ children }: { children: ReactElement }): ReactElement {
  return <HiddenWhileCovered>{children}</HiddenWhileCovered>;
}
