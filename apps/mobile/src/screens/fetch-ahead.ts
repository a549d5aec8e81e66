// A phone has every screen in its bundle.
export {};
