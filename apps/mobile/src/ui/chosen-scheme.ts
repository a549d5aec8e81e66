import { create } from 'zustand';

/** Light or dark, for as long as a screen overrules the phone's setting. */
export const useChosenScheme = create<{ scheme?: 'light' | 'dark' }>(() => ({}));
