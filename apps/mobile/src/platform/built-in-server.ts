import { readServerAddress } from '@shop-ledger/client';

const setting: string = process.env.EXPO_PUBLIC_SERVER_URL ?? '';
const address = readServerAddress(setting);

/**
 * Set when the app is built, and spelt here as an invite spells it. Without it, people type their server's address.
 * A wrong one is kept, for the sign-in form to say what is wrong with it.
 */
export const builtInServer: string = address.ok ? address.value : setting;
