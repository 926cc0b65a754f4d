import type { ReactElement, ReactNode } from 'react';
import { ConfirmHost } from './ConfirmHost.tsx';
import { TapShield } from './TapShield';
import { ToastHost } from './ToastHost.tsx';

/** The app, with what lies above every screen. */
export function Overlays({ children }: { children: ReactNode }): ReactElement {
  return (
    <TapShield>
      {children}
      <ToastHost />
      <ConfirmHost />
    </TapShield>
  );
}
