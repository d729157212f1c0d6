import { useEffect, useState } from 'react';

/** Returns a ref for a popup in a portal. While it is mounted, the rest of the page is inert. */
export function useInertBackground(): (popup: HTMLElement | null) => void {
  const [popup, setPopup] = useState<HTMLElement | null>(null);

  useEffect(() => {
    if (!popup) return;
    const elements = [...document.body.children].filter((element) => !element.contains(popup));
    for (const element of elements) element.setAttribute('inert', '');
    return () => {
      for (const element of elements) element.removeAttribute('inert');
    };
  }, [popup]);

  return setPopup;
}
