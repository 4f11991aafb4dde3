/** A stand-in for the native side of Google's sign-in, from that module's own source. */
const rejection = (code) => Object.assign(new Error(code), { code });

export const person = {
  /** What they do when asked: 'agrees', 'cancels' or 'unticks'. */
  answer: 'agrees',
  hasServices: true,
  /** The scopes that they granted, while they are signed in. */
  granted: undefined,
  /** iOS forgets its user at a restart, until a silent sign-in. */
  isRestored: false,
  tokensIssued: 1,
};

export const NativeModule = {
  getConstants: () => ({
    SIGN_IN_CANCELLED: '12501',
    SIGN_IN_REQUIRED: '4',
    IN_PROGRESS: 'ASYNC_OP_IN_PROGRESS',
    PLAY_SERVICES_NOT_AVAILABLE: 'PLAY_SERVICES_NOT_AVAILABLE',
  }),
  configure: jest.fn(async (_options) => {}),
  playServicesAvailable: async () =>
    person.hasServices || Promise.reject(rejection('PLAY_SERVICES_NOT_AVAILABLE')),
  signIn: jest.fn(async () => {
    if (person.answer === 'cancels') throw rejection('12501');
    const [{ scopes }] = NativeModule.configure.mock.lastCall;
    person.granted = ['email', ...(person.answer === 'agrees' ? scopes : [])];
    return { scopes: person.granted };
  }),
  signInSilently: jest.fn(async () => {
    if (!person.granted) throw rejection('4');
    person.isRestored = true;
    return { scopes: person.granted };
  }),
  signOut: async () => void (person.granted = undefined),
  hasPreviousSignIn: () => person.granted !== undefined,
  async getTokens() {
    if (!person.granted || !person.isRestored) throw rejection('getTokens');
    return { accessToken: `token-${person.tokensIssued}` };
  },
  clearCachedAccessToken: async () => void (person.tokensIssued += 1),
};
