export { Fragment as Rows } from 'react';

export const NATIVE_DRIVER = false;

export const pinnedToTop = { position: 'sticky', top: 0, zIndex: 2 };

export const pinnedToLeft = (): object => ({ position: 'sticky', left: 0 });
