import { randomUUID } from 'node:crypto';
import { Platform } from 'react-native';
import { phone } from './phone';

/*
 * The native ends of the libraries, answering as their Kotlin, Java and
 * Objective-C do. All above them is the libraries' own JavaScript. Files are in
 * the native stand-in that expo-file-system ships.
 */

const files = () => require('expo-file-system');
const isAndroid = Platform.OS === 'android';

const cancel = () =>
  Promise.reject(
    Object.assign(new Error('user canceled'), { code: 'OPERATION_CANCELED' }),
  );

// Android reports one error, and iOS a list of them.
function answer(work, callback) {
  work.then(
    result => callback(null, result),
    ({ message }) => callback(isAndroid ? { message } : [{ message }]),
  );
}

export const RNCAsyncStorage = {
  multiGet: ([key], callback) =>
    answer(
      phone.storage.getItem(key).then(value => [[key, value]]),
      callback,
    ),
  multiSet: ([[key, value]], callback) =>
    answer(phone.storage.setItem(key, value), callback),
  multiRemove: ([key], callback) =>
    answer(phone.storage.removeItem(key), callback),
  getAllKeys: callback => answer(phone.storage.getAllKeys(), callback),
};

async function handOver(via, uri, options) {
  const bytes = await new (files().File)(uri).bytes();
  phone.handedOver.push({ via, uri, options, bytes });
}

export const RNDocumentPicker = {
  /** iOS's import gives the app a copy, and Android's open the owner's own file. */
  async pick(options) {
    phone.pickOptions = options;
    if (!phone.picked) {
      return cancel();
    }
    const { File, Paths } = files();
    phone.pickedFile = new File(Paths.cache, 'picked.zip');
    await phone.pickedFile.write(phone.picked);
    const { uri, size } = phone.pickedFile;
    return [
      {
        uri,
        size,
        name: 'picked.zip',
        nativeType: options.type[0],
        error: null,
      },
    ];
  },
  async saveDocument({ sourceUris: [uri], ...options }) {
    await handOver('files', uri, options);
    return phone.shareOutcome === 'cancelled'
      ? cancel()
      : { uri: 'content://downloads/1' };
  },
  async writeDocuments({ uri }) {
    if (phone.shareOutcome === 'failed') {
      throw new Error('No space left on device');
    }
    const error = phone.shareOutcome === 'empty' ? 'No data was copied' : null;
    return [{ uri, name: 'saved', error }];
  },
};

export const EXPO_MODULES = {
  ExpoCrypto: { randomUUID },
  ExpoLocalization: { getLocales: () => [{ regionCode: phone.region }] },
  ExpoSharing: {
    shareAsync: (uri, options) => handOver('sheet', uri, options),
  },
};

/** The URI of every file on the phone. */
export function listFiles(
  folders = [files().Paths.cache, files().Paths.document],
) {
  return folders
    .flatMap(folder => folder.list())
    .flatMap(entry => (entry.list ? listFiles([entry]) : entry.uri));
}

export function eraseFiles() {
  const { cache, document } = files().Paths;
  [...cache.list(), ...document.list()].forEach(entry => entry.delete());
}
