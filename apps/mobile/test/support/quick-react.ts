// Spares these tests two costly habits of React's development build.
import React from 'react';
import { act, create } from 'react-test-renderer';
import { commitListeners } from './renders';

// It records a stack for each element that is made, until its allowance is spent.
Object.defineProperty(
  React.__CLIENT_INTERNALS_DO_NOT_USE_OR_WARN_USERS_THEY_CANNOT_UPGRADE,
  'recentlyCreatedOwnerStacks',
  { get: () => Infinity, set() {} },
);

// A query walks up to the root for each property that it reads, though only a commit moves a node.
let current = new WeakMap();
commitListeners.add(() => (current = new WeakMap()));

beforeAll(() => {
  let sample;
  act(() => void (sample = create(React.createElement('View'))));
  const node = Object.getPrototypeOf(sample.root);
  const find = node._currentFiber;
  node._currentFiber = function () {
    if (!current.has(this)) current.set(this, find.call(this));
    return current.get(this);
  };
});
