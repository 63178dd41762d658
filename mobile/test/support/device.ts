// What a phone has under the app. It outlives `jest.resetModules`, as a phone outlives its app.
import { forward } from './server';

/** Android cannot read a row that overfills its cursor window. */
const LARGEST_READABLE_BYTES = 2 * 1024 * 1024;

export function blankDevice() {
  return {
    storage: new Map(),
    /** In characters. */
    capacity: Infinity,
    keychain: new Map(),
    /** Answers a request. Tests put their own in its place. */
    network: forward,
    /** Runs a storage operation, in order. Tests put their own in its place. */
    disk: (operation) => queueMicrotask(operation),
  };
}

export const device = (globalThis.testDevice ??= blankDevice());

export function wipeDevice() {
  Object.assign(device, blankDevice());
}

/** Each start of the app evaluates this module anew. An app that was ended reaches no disk. */
const { start } = device;

function onDisk(operation) {
  return (...input) =>
    new Promise((resolve) => {
      if (device.start === start) device.disk(() => resolve((async () => operation(...input))()));
    });
}

function read(key) {
  const value = device.storage.get(key) ?? null;
  if (Buffer.byteLength(value ?? '') > LARGEST_READABLE_BYTES) throw new Error('Row too big');
  return value;
}

function write(key, value) {
  const others = [...device.storage].filter(([other]) => other !== key);
  if (others.reduce((sum, [, json]) => sum + json.length, value.length) > device.capacity) {
    throw new Error('The disk is full');
  }
  device.storage.set(key, value);
}

export const asyncStorage = {
  getItem: onDisk(read),
  setItem: onDisk(write),
  removeItem: onDisk((key) => void device.storage.delete(key)),
  getAllKeys: onDisk(() => [...device.storage.keys()]),
  multiGet: onDisk((keys) => keys.map((key) => [key, read(key)])),
  multiRemove: onDisk((keys) => keys.forEach((key) => device.storage.delete(key))),
};

export const secureStore = {
  getValueWithKeyAsync: async (key) => device.keychain.get(key) ?? null,
  setValueWithKeyAsync: async (value, key) => void device.keychain.set(key, value),
  deleteValueWithKeyAsync: async (key) => void device.keychain.delete(key),
};

/** As much of XMLHttpRequest as axios's build for React Native uses. */
export class DeviceRequest {
  onloadend = null;
  headers = {};

  open(method, url) {
    Object.assign(this, { method, url });
  }

  setRequestHeader(name, value) {
    this.headers[name] = value;
  }

  addEventListener() {}

  removeEventListener() {}

  getAllResponseHeaders() {
    const headers = Object.entries(this.reply?.headers ?? {});
    return headers.map(([name, value]) => `${name}: ${value}`).join('\r\n');
  }

  abort() {
    this.isAborted = true;
    this.onabort?.();
  }

  async send(body) {
    const { method, url, headers } = this;
    const reply = await device.network({ method, url, headers, body });
    if (this.isAborted) return;
    if (!reply) return this.onerror();
    const response = new Uint8Array(reply.bytes ?? Buffer.from(reply.body)).buffer;
    Object.assign(this, { reply, status: reply.status, responseText: reply.body, response });
    this.onloadend();
  }
}
