export const MENU_CLASS_NAME =
  'z-50 animate-zoom-in rounded-lg border border-input/60 bg-card p-1 shadow-lg';

export const MENU_ITEM_CLASS_NAME =
  'flex min-h-9 cursor-pointer items-center gap-2 rounded-md px-2 py-1.5 text-sm -outline-offset-2 select-none data-disabled:pointer-events-none data-disabled:opacity-60 data-highlighted:bg-muted hover:outline-none [&_svg]:size-4 [&_svg]:shrink-0';
