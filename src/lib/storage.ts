/** Web Storage, or a replacement that lasts until the page unloads if the browser blocks it. */

type KeyValueStorage = Pick<Storage, 'getItem' | 'setItem' | 'removeItem' | 'key' | 'length'>

const PROBE_KEY = 'storage_probe'

function createMemoryStorage(): KeyValueStorage {
  const values = new Map<string, string>()
  return {
    getItem: (key) => values.get(key) ?? null,
    setItem: (key, value) => void values.set(key, value),
    removeItem: (key) => void values.delete(key),
    key: (index) => [...values.keys()][index] ?? null,
    get length() {
      return values.size
    },
  }
}

function openStorage(name: 'localStorage' | 'sessionStorage'): KeyValueStorage {
  try {
    // Depending on the browser, blocked storage throws on access, is null, or has a quota of 0.
    window[name].setItem(PROBE_KEY, '')
    window[name].removeItem(PROBE_KEY)
    return window[name]
  } catch {
    return createMemoryStorage()
  }
}

export const browserStorage = openStorage('localStorage')
export const tabStorage = openStorage('sessionStorage')
