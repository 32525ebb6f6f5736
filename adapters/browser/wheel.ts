function isScrollable(element: Element): boolean {
  return (
    element.scrollHeight > element.clientHeight && getComputedStyle(element).overflowY === 'auto'
  );
}

/** A virtualised list is only as wide as its column, but the wheel should work in the margins too. */
export function scrollListFromMargin({ target, deltaY }: WheelEvent): void {
  if (!(target instanceof Element) || !target.matches('main')) return;
  [...target.querySelectorAll('div')].find(isScrollable)?.scrollBy(0, deltaY);
}
