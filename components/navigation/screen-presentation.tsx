import type { ReactElement } from 'react';

const FORM_ROUTE_NAME = /(^|\/)(new|edit|sign)$/;

export function getPresentation(routeName: string): 'fullScreenModal' | 'card' {
  return FORM_ROUTE_NAME.test(routeName) ? 'fullScreenModal' : 'card';
}

/** A navigator's `screenLayout`. A phone hides covered screens natively. */
export function renderScreenLayout({ children }: { children: ReactElement }): ReactElement {
  return children;
}
