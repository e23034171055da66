const DOUBLE_TAP_INTERVAL_MS = 400;
const DOUBLE_TAP_RADIUS_PX = 32;
const CONTROL_SELECTOR = 'a, button, label, summary, select, [role="button"]';

interface Tap {
  event: MouseEvent;
  control: Element | null;
  label: string | null | undefined;
}

/** A mouse reports the system's click count. Touch browsers don't all count taps. */
function isRepeat(event: MouseEvent, previous: MouseEvent, pointerType: string): boolean {
  if (pointerType === 'mouse') return event.detail > 1;
  const distance = Math.hypot(event.clientX - previous.clientX, event.clientY - previous.clientY);
  return (
    event.timeStamp - previous.timeStamp < DOUBLE_TAP_INTERVAL_MS && distance < DOUBLE_TAP_RADIUS_PX
  );
}

/**
 * Cancels the second tap of a double tap when the first one put another control, or another label,
 * under the pointer. Returns the function that removes the listeners.
 */
export function guardDoubleTaps(): () => void {
  let previous: Tap | undefined;
  // Undefined for a click that no press caused: a key's, or the one that a label forwards.
  let pointerType: string | undefined;

  function handlePointerDown(event: PointerEvent): void {
    pointerType = event.pointerType;
  }

  /** The second press would select text of the page that the first one opened. */
  function handleMouseDown(event: MouseEvent): void {
    if (event.detail > 1 && previous?.control?.isConnected === false) event.preventDefault();
  }

  function handleClick(event: MouseEvent): void {
    if (!pointerType || !(event.target instanceof Element)) return;
    const control = event.target.closest(CONTROL_SELECTOR);
    const label = control?.textContent;
    const isStray =
      previous &&
      isRepeat(event, previous.event, pointerType) &&
      (control !== previous.control || label !== previous.label);
    pointerType = undefined;
    if (isStray) {
      event.preventDefault();
      event.stopPropagation();
    } else {
      previous = { event, control, label };
    }
  }

  const listeners = new AbortController();
  const options = { capture: true, signal: listeners.signal };
  window.addEventListener('pointerdown', handlePointerDown, options);
  window.addEventListener('mousedown', handleMouseDown, options);
  window.addEventListener('click', handleClick, options);
  return () => listeners.abort();
}
