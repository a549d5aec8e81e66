export * from './ai';
export * from './billing';
export * from './errors';
export * from './legal';
export * from './profile';
export * from './validation';
export { timeMs, utcTime } from './time';
