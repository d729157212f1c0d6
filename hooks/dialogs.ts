import { useState } from 'react';

interface Dialogs<Name> {
  openDialog: (name: Name) => void;
  getDialogProps: (name: Name) => { open: boolean; onOpenChange: () => void };
}

/** The state of a menu's dialogs, of which at most one is open. */
export function useDialogs<Name extends string>(): Dialogs<Name> {
  const [openName, setOpenName] = useState<Name>();

  return {
    openDialog: setOpenName,
    getDialogProps: (name) => ({
      open: name === openName,
      onOpenChange: () => setOpenName(undefined)
    })
  };
}
