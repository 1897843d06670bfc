/** The app's one sync engine, on the real device. */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { randomUUID } from 'expo-crypto';
import { fileKeeper } from '../services/files/keeper';
import { asSocket } from '../sync/asSocket';
import { Engine } from '../sync/engine';
import { connectSocket, defaultServerUrl, onForeignWrite } from './host';
import { secrets } from './secrets';
import { watchSurroundings } from './surroundings';

export const engine = new Engine({
  storage: { ...AsyncStorage, onForeignWrite },
  secrets,
  files: fileKeeper,
  clock: {
    now: () => Date.now(),
    after(ms, run) {
      const timer = setTimeout(run, ms);
      return () => clearTimeout(timer);
    },
  },
  defaultServerUrl,
  openSocket: (url, accessToken, listener) => asSocket(connectSocket(url, accessToken), listener),
  watchSurroundings,
  newId: randomUUID,
});
