const TOGGLE_SELECTOR = '[role=checkbox], [role=radio], [role=tab]';

const lastFocusedByScreen = new WeakMap<Element, HTMLElement>();

/** react-native-web presses only buttons on Space, but keyboard users expect it on toggles too. */
function pressToggleOnSpace(event: KeyboardEvent): void {
  const { key, target } = event;
  if (key !== ' ' || !(target instanceof HTMLElement) || !target.matches(TOGGLE_SELECTOR)) return;
  event.preventDefault();
  target.click();
}

function recordFocus({ target }: FocusEvent): void {
  const screen = target instanceof HTMLElement && target.closest('main');
  if (screen) lastFocusedByScreen.set(screen, target);
}

/** A screen change drops the focus. Tab then continues where it last was in that screen, or at its top. */
function resumeTabOrderInScreen({ key }: KeyboardEvent): void {
  if (key !== 'Tab' || document.activeElement !== document.body) return;
  const screen = document.querySelector('main:not([aria-hidden=true] *)');
  const lastFocused = screen && lastFocusedByScreen.get(screen);
  if (lastFocused?.checkVisibility()) return lastFocused.focus();
  const heading = screen?.querySelector('h1');
  heading?.setAttribute('tabindex', '-1');
  heading?.focus();
}

/** A toast is last in the tab order, too far to reach before it closes. Fields keep their own undo. */
function pressUndoOnShortcut(event: KeyboardEvent): void {
  const { key, ctrlKey, metaKey, target } = event;
  const isInField = target instanceof HTMLElement && target.matches(':read-write');
  if (key !== 'z' || !(ctrlKey || metaKey) || isInField) return;
  const toastButtons = document.querySelectorAll<HTMLElement>('[role=status] button');
  [...toastButtons].find(({ textContent }) => textContent === 'Undo')?.click();
}

export function addKeyboardListeners(): void {
  document.addEventListener('keydown', pressToggleOnSpace, { capture: true });
  document.addEventListener('keydown', resumeTabOrderInScreen);
  document.addEventListener('keydown', pressUndoOnShortcut);
  document.addEventListener('focusin', recordFocus);
}
