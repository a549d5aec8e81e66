// Spares these tests two costs of running React Native under Jest.
const reactNative = require('react-native');

// React asks the time for each component, and the preset's mock would record every call.
performance.now = performance.now.getMockImplementation();

// Each use of an export would have Jest resolve its module again.
for (const [name, { get }] of Object.entries(Object.getOwnPropertyDescriptors(reactNative))) {
  let value;
  if (get) Object.defineProperty(reactNative, name, { get: () => (value ??= get()) });
}
