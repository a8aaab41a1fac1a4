import { vi } from "vitest";

function createStorage() {
  const storage = Object.create({
    getItem: (key) => (Object.hasOwn(storage, key) ? storage[key] : null),
    setItem: (key, value) => void (storage[key] = value),
    removeItem: (key) => void delete storage[key],
  });
  return storage;
}

/** Implements one exclusive Web Lock, whatever its name. */
function createLockManager() {
  let heldRequest;
  const queuedRequests = new Set();

  async function grantLock(request) {
    heldRequest = request;
    if (!request) return;
    queuedRequests.delete(request);
    request.resolve(await Promise.resolve({}).then(request.callback));
    if (heldRequest === request) grantLock([...queuedRequests][0]);
  }

  const request = (_name, { signal, steal, ifAvailable }, callback) =>
    new Promise((resolve, reject) => {
      const lockRequest = { callback, resolve, reject };
      if (steal) heldRequest?.reject(new DOMException("The lock was stolen.", "AbortError"));
      if (steal || !heldRequest) return grantLock(lockRequest);
      if (ifAvailable) return resolve(callback(null));
      queuedRequests.add(lockRequest);
      signal.addEventListener("abort", () => {
        if (queuedRequests.delete(lockRequest)) reject(signal.reason);
      });
    });
  return { request };
}

function createBroadcastChannelClass() {
  const channels = new Set();
  return class {
    constructor(name) {
      this.name = name;
      channels.add(this);
    }

    postMessage(data) {
      for (const channel of channels) {
        if (channel !== this && channel.name === this.name) {
          queueMicrotask(() => channels.has(channel) && channel.onmessage({ data }));
        }
      }
    }

    close() {
      channels.delete(this);
    }
  };
}

/** Installs fake timers and the browser globals that lib/client uses, with a stored token. */
export function stubBrowser() {
  vi.useFakeTimers().clearAllTimers();
  vi.stubGlobal(
    "window",
    Object.assign(new EventTarget(), { location: new URL("http://localhost") }),
  );
  vi.stubGlobal("document", Object.assign(new EventTarget(), { hidden: false }));
  vi.stubGlobal("navigator", { locks: createLockManager(), sendBeacon: vi.fn() });
  vi.stubGlobal("localStorage", createStorage());
  vi.stubGlobal("BroadcastChannel", createBroadcastChannelClass());
  vi.stubGlobal("reportError", vi.fn());
  vi.stubGlobal("fetch", vi.fn());
  localStorage.setItem("authToken", "first-token");
}

export function setPageHidden(isHidden) {
  document.hidden = isHidden;
  document.dispatchEvent(new Event("visibilitychange"));
}
