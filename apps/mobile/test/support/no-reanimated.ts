// The router's test helpers load Reanimated if they can, which takes Babel many seconds. No screen
// uses it here: the keyboard controller, which does on a phone, is a mock.
export {};
