import { useEffect, useEffectEvent, type RefObject } from 'react';

const KEEPS_ITS_KEYS = 'dialog, textarea, select, input:not([type="radio"])';

/**
 * Hears plain key presses anywhere on the page, except while typing, inside a dialog, or while the
 * element `owner` is hidden.
 */
export function useShortcut(
  onKey: (event: KeyboardEvent, target: Element) => void,
  owner?: RefObject<Element | null>,
): void {
  const hear = useEffectEvent((event: KeyboardEvent) => {
    const { target } = event;
    if (event.ctrlKey || event.metaKey || event.altKey) return;
    if (owner?.current?.closest('[hidden]')) return;
    if (target instanceof Element && !target.closest(KEEPS_ITS_KEYS)) onKey(event, target);
  });
  useEffect(() => {
    const listener = (event: KeyboardEvent): void => hear(event);
    document.addEventListener('keydown', listener);
    return () => document.removeEventListener('keydown', listener);
  }, []);
}
