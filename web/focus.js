const COVERED = '[aria-hidden="true"], [aria-hidden="true"] *';

/**
 * When the focused control goes, a browser sends the keyboard back to the top of the page. This sends it to the last
 * control that is still in view: whatever opened a screen or a sheet, or the neighbour of a row that has left.
 * A screen that has just opened has no such control, and starts on its heading, where a second Enter does nothing.
 */
export function keepFocus() {
  /** @type {Map<Element, HTMLElement[]>} For each place that has had the focus, oldest first, where it could return. */
  const trail = new Map();
  addEventListener('focusin', (event) => {
    const control = /** @type {HTMLElement} */ (event.target);
    const place = control.closest('[data-content]') ?? control;
    const stops = /** @type {HTMLElement[]} */ ([...place.querySelectorAll('[tabindex="0"]')]);
    const at = stops.indexOf(control);
    for (const old of trail.keys()) if (old === place || !old.isConnected) trail.delete(old);
    trail.set(place, at < 0 ? [control] : [...stops.slice(at), ...stops.slice(0, at).reverse()]);
  });

  // A control that has just been covered keeps the focus until the next frame.
  const isLost = () => document.hasFocus() && document.activeElement?.matches(`body, ${COVERED}`);
  const observer = new MutationObserver(() => {
    if (!isLost()) return;
    const headings = /** @type {HTMLElement[]} */ ([...document.querySelectorAll('#root [role="heading"]')]);
    for (const heading of headings) heading.tabIndex = -1;
    for (const control of [...[...trail.values()].reverse().flat(), ...headings]) {
      if (!control.matches(COVERED)) control.focus({ preventScroll: true });
      if (!isLost()) return;
    }
  });
  // Only while keys are in use: after a tap, focusing a field would bring up the on-screen keyboard.
  const changes = { subtree: true, childList: true, attributeFilter: ['aria-hidden'] };
  addEventListener('keydown', () => observer.observe(document.body, changes), true);
  addEventListener('pointerdown', () => observer.disconnect(), true);
}

/** @type {Partial<Record<string, number>>} */
const ARROWS = { ArrowLeft: -1, ArrowUp: -1, ArrowRight: 1, ArrowDown: 1 };

/** Arrow keys go round a group of radio buttons, and choose. In a dialog they only move, since a choice closes it. @param {KeyboardEvent} event */
export function moveAmongRadios(event) {
  const [radio, step] = [/** @type {HTMLElement} */ (event.target), ARROWS[event.key]];
  if (!step || event.altKey || event.metaKey || radio.getAttribute('role') !== 'radio') return;
  event.preventDefault();
  const group = radio.closest('[role="radiogroup"]') ?? radio.parentElement;
  const radios = /** @type {HTMLElement[]} */ ([...(group?.querySelectorAll('[role="radio"]') ?? [])]);
  const next = radios[(radios.indexOf(radio) + step + radios.length) % radios.length];
  next.focus();
  if (next.getAttribute('aria-checked') !== 'true' && !next.closest('[role="dialog"]')) next.click();
}
