// A phone's UI thread: another JavaScript realm, which has a worklet's compiled code and a frozen copy of its
// closure, and nothing else. Jest and the browser call the original function, which can reach anything.
import { transformFileSync } from '@babel/core';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { createContext, runInContext } from 'node:vm';

const realm = createContext();
const evaluate = (code) => runInContext(`'use strict'; (${code})`, realm);
const [newObject, newArray] = [evaluate('() => ({})'), evaluate('() => []')];

const copies = new WeakMap();
const originals = new WeakMap();
const compiled = new Map();

/** The names of the worklets that have run here, and each thing that would have failed on a phone. */
export const uiThread = { ran: new Set(), faults: new Set() };

const nameIn = (code) => code.match(/^function (\w+)/)[1];

export const workletName = (worklet) => nameIn(worklet.__initData.code);

const isOurWorklet = (value) =>
  typeof value === 'function' && !!value.__initData && !value.__initData.location.includes('node_modules');

/** The name of each worklet that Babel makes of the app's source. */
export function allWorklets() {
  return readdirSync('src', { recursive: true })
    .filter((path) => /\.tsx?$/.test(path) && !/\.(web|test|spec)\.|testing/.test(path))
    .map((path) => join('src', path))
    .filter((path) => /worklet|reanimated|gesture-handler/.test(readFileSync(path, 'utf8')))
    .map((path) => transformFileSync(path, { caller: { name: 'metro', platform: 'ios' } }).code)
    .flatMap((code) => [...code.matchAll(/code: ?"(function \w+)/g)].map(([, start]) => nameIn(start)));
}

/** Lets something through as it is, like a host object, or as `standIn`. */
export function share(value, standIn = value) {
  copies.set(value, standIn);
}

/** For `scheduleOnRN`, the one way back. */
export const originalOf = (copy) => originals.get(copy) ?? copy;

function refuse(what) {
  uiThread.faults.add(what);
  throw new Error(what);
}

function copyWorklet({ __initData: { code }, __closure: closure }) {
  const name = nameIn(code);
  // These two hold in the branches that no test takes, too.
  for (const [key, value] of Object.entries(closure)) {
    if (!new RegExp(`(?<![.\\w])${key}\\(`).test(code)) continue;
    if (value === undefined) uiThread.faults.add(`${name} calls ${key}, which is defined after it`);
    else if (!value.__initData && !copies.has(value))
      uiThread.faults.add(`${name} calls the non-worklet ${key}`);
  }
  if (!compiled.has(code)) compiled.set(code, evaluate(code));
  const self = { __closure: toUiThread(closure), _recur: compiled.get(code) };
  return (...args) => {
    uiThread.ran.add(name);
    return compiled.get(code).apply(self, args);
  };
}

function copyData(value) {
  const copy = Array.isArray(value) ? newArray() : newObject();
  for (const [key, item] of Object.entries(value)) copy[key] = toUiThread(item);
  return Object.freeze(copy);
}

/** What the UI thread gets for a value that a worklet names. */
export function toUiThread(value) {
  if (Object(value) !== value) return value;
  if (copies.has(value)) return copies.get(value);
  if (isOurWorklet(value)) {
    share(value, copyWorklet(value));
    return copies.get(value);
  }
  if (value.__initData || value.__typename__ || value._isReanimatedSharedValue) return value;
  if (typeof value === 'function') {
    const remote = () => refuse(`The UI thread called the non-worklet ${value.name}`);
    originals.set(remote, value);
    return remote;
  }
  const isPlain = Array.isArray(value) || !Object.getPrototypeOf(Object.getPrototypeOf(value) ?? {});
  return isPlain ? copyData(value) : refuse(`A ${value.constructor.name} was sent to the UI thread`);
}

/** A library whose functions run on the UI thread each of our worklets that they are given. */
export function onUiThread(library) {
  const moved = (value) => (isOurWorklet(value) ? Object.assign(toUiThread(value), value) : value);
  const wrapped = new Map();
  return new Proxy(library, {
    get(_, key) {
      const member = library[key];
      if (typeof member !== 'function' || !/^(use|with|\w+OnUI)/.test(key)) return member;
      if (!wrapped.has(key))
        wrapped.set(
          key,
          Object.assign((...args) => member(...args.map(moved)), member),
        );
      return wrapped.get(key);
    },
  });
}
