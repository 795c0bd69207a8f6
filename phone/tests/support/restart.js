import AsyncStorage from '@react-native-async-storage/async-storage';
import { flushStore, store } from '../../store';
import { tapCleared } from '../../store/leaveTap';

/** The app started afresh: new modules, and only what storage and the keychain hold. */
export async function restart() {
  await flushStore();
  const kept = { storage: AsyncStorage, secrets: jest.requireActual('../../device/secureStorage.fake') };
  let modules;
  jest.isolateModules(() => {
    jest.doMock('@react-native-async-storage/async-storage', () => kept.storage);
    jest.doMock('../../device/secureStorage', () => kept.secrets);
    modules = {
      ...require('../../store'),
      ...require('../../store/publishing'),
      ...require('../../store/session'),
    };
  });
  await modules.whenStoreReady();
  // The old store lives on here, and would go on sending its tap.
  store.dispatch(tapCleared('undone'));
  return modules;
}
