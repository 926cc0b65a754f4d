// Stands in for what only a phone has. The store, its SQL and the sync loop are the real ones.
import { jest } from '@jest/globals';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);
jest.mock('@gorhom/bottom-sheet', () => ({ __esModule: true, ...require('@gorhom/bottom-sheet/mock') }));
jest.mock('react-native-worklets', () => ({
  ...jest.requireActual<object>('react-native-worklets'),
  getUIRuntimeHolder: () => ({}),
  getUISchedulerHolder: () => ({}),
}));
// There is no layout, so every list is told the size of a phone.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual<object>('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 72 }),
}));

jest.mock('../../modules/surfaces/index.ts', () => require('./phoneSystem.ts'));
jest.mock('expo-notifications', () => require('./phoneSystem.ts').notifications);
jest.mock('expo-widgets', () => require('./phoneSystem.ts').widgets);
jest.mock('expo-task-manager', () => ({
  defineTask: (name, task) => require('./phoneSystem.ts').system.tasks.set(name, task),
}));
jest.mock('expo-background-task', () => ({ registerTaskAsync: async () => {} }));
jest
  .spyOn(require('react-native').AppRegistry, 'registerHeadlessTask')
  .mockImplementation((_name, task) => void require('./phoneSystem.ts').system.tasks.set('tap', task()));
jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));
jest.mock('expo-linking', () => ({
  ...jest.requireActual<object>('expo-linking'),
  getLinkingURL: () => null,
}));
jest.mock('expo-network', () => ({
  useNetworkState: () => ({ isConnected: true }),
  addNetworkStateListener: () => ({ remove() {} }),
}));
jest.mock('../../src/lib/secureStorage', () => ({
  secureStorage: require('@react-native-async-storage/async-storage'),
}));
jest.mock('../../src/log/connect.ts', () => ({
  connect: async () => require('./nodeSql.ts').nodeSql(),
  eraseDatabase: async () => {},
}));

// No request leaves the test: each fails as it does in a dead spot, unless `answers` has its path.
jest.mock('../../src/api/http.ts', () => {
  const axios = require('axios');
  const { answers } = require('./answers.ts');
  async function adapter(config: { url: string }) {
    if (!answers.has(config.url)) throw new axios.AxiosError('Network Error', 'ERR_NETWORK', config);
    return { status: 200, headers: {}, data: answers.get(config.url), config };
  }
  const createHttp = () => axios.create({ adapter });
  return { createHttp, publicApi: createHttp() };
});
Object.assign(globalThis, {
  fetch: () => Promise.reject(new TypeError('Network request failed')),
  WebSocket: class extends EventTarget {
    send() {}
    close() {}
  },
});

require('./words.ts');
require('@testing-library/react-native').configure({ asyncUtilTimeout: 30_000 });
