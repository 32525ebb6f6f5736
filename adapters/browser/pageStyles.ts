/**
 * The navigators hide an inactive screen with `display: none`. That discards its layout, and a
 * virtualised list in it then measures 0 px rows and mounts all of them. `content-visibility` also
 * hides the screen from sight, keyboard and screen readers, and keeps the layout. It is set on
 * `main`, which is never nested: Chromium can leave nested hidden elements blank for good.
 */
const INACTIVE_SCREEN_RULE = `
  [style*='display: none']:has(main) { display: flex !important; }
  [aria-hidden=true] main { content-visibility: hidden; }
  [aria-hidden=true] nav { visibility: hidden; }`;

/**
 * A phone draws only what is in view, and a browser lays out and paints everything. This skips the
 * rows of a card from the 21st on (dividers are children too), and the cards far down a screen.
 */
const OFFSCREEN_RULE = `
  [role=group] > :nth-child(2n + 41), [role=tabpanel] > * > :nth-child(n + 2) > [role=group], :nth-child(n + 8) > [role=group] {
    content-visibility: auto;
    contain-intrinsic-block-size: auto 100px;
  }`;

/** A hidden column is only transparent, for the sake of iOS. A browser would still lay it out. */
const HIDDEN_COLUMN_RULE = `
  [inert] { display: none !important; }`;

/** Without `user-select`, a mouse swipe selects text and each tap searches for a caret position. */
const CONTROL_RULE = `
  button, [role=tab], [role=radio], [role=checkbox] {
    -webkit-user-select: none;
    user-select: none;
    outline-offset: -2px;
    @media (hover: hover) { &:hover { background-image: linear-gradient(#8881, #8881); } }
  }`;

/** Adds the browser-only rules that React Native's styles cannot express. */
export function addPageStyles(): void {
  const styleSheet = new CSSStyleSheet();
  styleSheet.replaceSync(INACTIVE_SCREEN_RULE + OFFSCREEN_RULE + HIDDEN_COLUMN_RULE + CONTROL_RULE);
  document.adoptedStyleSheets.push(styleSheet);
}
