const fresh = () => ({
  timeZone: 'UTC',
  locales: ['en-US'],
  keychain: new Map(),
  brightness: 0.4,
  usesSystemBrightness: true,
  isAwake: false,
  printed: [],
  shared: [],
  files: {},
  picked: null,
  intents: [],
  failsToPrint: false,
});

/** The state of the phone behind the native modules. */
export const phone = fresh();

export const resetPhone = () => Object.assign(phone, fresh());

export const localization = {
  getCalendars: () => [{ timeZone: phone.timeZone }],
  getLocales: () => phone.locales.map(languageTag => ({ languageTag })),
};

export const secureStore = {
  getItemAsync: async key => phone.keychain.get(key) ?? null,
  setItemAsync: async (key, value) => void phone.keychain.set(key, value),
  deleteItemAsync: async key => void phone.keychain.delete(key),
};

export const brightness = {
  isAvailableAsync: async () => true,
  getBrightnessAsync: async () => phone.brightness,
  setBrightnessAsync: async level =>
    Object.assign(phone, { brightness: level, usesSystemBrightness: false }),
  restoreSystemBrightnessAsync: async () =>
    Object.assign(phone, { brightness: 0.4, usesSystemBrightness: true }),
};

export const keepAwake = {
  activateKeepAwakeAsync: async () => Object.assign(phone, { isAwake: true }),
  deactivateKeepAwake: async () => Object.assign(phone, { isAwake: false }),
};

export const intentLauncher = {
  ActivityAction: {},
  startActivityAsync: async action => phone.intents.push(action),
};

export const print = {
  async printToFileAsync(options) {
    if (phone.failsToPrint) throw new Error('Printing did not complete');
    phone.printed.push(options);
    return { uri: 'file:///cache/Print/5f1c.pdf' };
  },
};

export const viewShot = { captureRef: async () => '/tmp/ReactNative/9a2e.png' };

export const sharing = {
  shareAsync: async (uri, options) => phone.shared.push({ uri, ...options }),
};

export const fileSystem = {
  Paths: { cache: 'file:///cache' },
  File: class {
    constructor(...parts) {
      this.uri = parts.join('/');
      if (!this.uri.startsWith('file://')) throw new Error('URI is not absolute');
    }

    static pickFileAsync = async () => ({
      result: phone.picked && {
        size: Buffer.byteLength(phone.picked),
        text: async () => phone.picked,
      },
    });

    write(text) {
      phone.files[this.uri] = text;
    }

    async move(target) {
      this.uri = target.uri;
    }
  },
};
