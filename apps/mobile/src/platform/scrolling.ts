/** Props for what scrolls and may hold only words. A phone needs none. */
export const SCROLLS_BY_KEYS: { tabIndex?: 0 } = {};
