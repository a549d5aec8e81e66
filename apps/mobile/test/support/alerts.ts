import { NativeModules } from 'react-native';

/** What React Native has asked iOS to show as an alert: `{ title, message }` of each. */
export const alerts = () =>
  NativeModules.AlertManager.alertWithArgs.mock.calls.map(([{ title, message }]) => ({
    title,
    message,
  }));

export const lastAlert = () => alerts().at(-1);
