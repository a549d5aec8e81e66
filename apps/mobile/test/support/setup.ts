import './renders';
import './quick-react';
import { configure } from '@testing-library/react-native';
import './disk';

// Fake time: a slow machine cannot use it up.
configure({ asyncUtilTimeout: 5000 });

// op-sqlite's Node entry runs real SQLite but has no async open or close.
jest.mock('@op-engineering/op-sqlite', () => {
  const { open } = jest.requireActual(
    '../../../../node_modules/@op-engineering/op-sqlite/node/dist',
  );
  const { disk } = require('./disk');
  return {
    openAsync: async ({ name }) => {
      const database = open({ name, location: disk.folder });
      database.closeAsync = async () => database.close();
      return (disk.database = database);
    },
  };
});

jest.mock('burnt', () => ({ toast: jest.fn() }));
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);

beforeEach(() => jest.clearAllMocks());
