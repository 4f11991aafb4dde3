/** A page has no say in the browser's list of tabs. */
export async function shieldScreen(_on: boolean): Promise<void> {}
