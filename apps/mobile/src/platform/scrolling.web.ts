/** In a browser, the arrow keys scroll only what can take the focus. */
export const SCROLLS_BY_KEYS: { tabIndex?: 0 } = { tabIndex: 0 };
