import type { ReactNode } from 'react';
import { SheetModal } from './SheetModal';
import { useOpenSheets } from './sheets';
import { ToastHost } from './ToastHost';

/** The sheets and toasts. While a sheet is open, its modal has a toast host of its own. */
export function Overlays(): ReactNode {
  const hasSheet = useOpenSheets((sheets) => sheets.length > 0);
  return (
    <>
      <SheetModal />
      {!hasSheet && <ToastHost position="bottom-center" />}
    </>
  );
}
