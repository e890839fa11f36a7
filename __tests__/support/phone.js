import { createMemoryStorage } from './memoryStorage';

/** The state behind the stand-ins for src/device, or for its libraries' native ends. */
export const phone = {};

/** Makes it a fresh install on an iPhone. */
export function resetPhone() {
  Object.assign(phone, {
    storage: createMemoryStorage(),
    spare: createMemoryStorage(),
    isAndroid: false,
    region: 'KR',
    /** Bytes by URI. */
    files: new Map(),
    beforeFileWrite: () => {},
    /** What was handed over: `{ via, name, type, bytes }`. */
    handedOver: [],
    /** What happens in the sheet: 'done', 'cancelled', 'failed', or a promise. */
    shareOutcome: 'done',
    /** What the picker gives: bytes, a whole file, or null for a cancel. */
    picked: null,
    beforeRelease: () => {},
    releasedCount: 0,
  });
}

export const fileWriter = {
  async writeFile(name, bytes) {
    await phone.beforeFileWrite();
    const uri = `file:///cache/${phone.files.size}/${name}`;
    phone.files.set(uri, bytes);
    return uri;
  },
  clearFiles: async () => phone.files.clear(),
};

const handOverVia = via => async file => {
  phone.handedOver.push({ ...file, via, bytes: phone.files.get(file.uri) });
  const outcome = await phone.shareOutcome;
  if (outcome === 'failed') {
    throw new Error('The sheet could not open');
  }
  // As on a phone, the share sheet does not say what the owner did.
  return via === 'sheet' ? 'unknown' : outcome;
};

export const shareSheet = {
  shareFile: handOverVia('sheet'),
  saveToFiles: handOverVia('files'),
  needsSaveToFiles: () => phone.isAndroid,
};

export const filePicker = {
  pickZip: async () =>
    phone.picked && {
      size: phone.picked.size ?? phone.picked.length,
      read: phone.picked.read ?? (async () => phone.picked),
      async release() {
        await phone.beforeRelease();
        phone.releasedCount++;
      },
    },
};
