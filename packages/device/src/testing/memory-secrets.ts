import type { Secrets } from '../platform';

interface MemorySecrets extends Secrets {
  entries: Map<string, string>;
  /** Runs before each use. It may throw, as a locked keychain does. */
  beforeUse?: (use: keyof Secrets, name: string) => void;
}

export function memorySecrets(): MemorySecrets {
  const secrets: MemorySecrets = {
    entries: new Map(),
    async get(name) {
      secrets.beforeUse?.('get', name);
      return secrets.entries.get(name) ?? null;
    },
    async set(name, value) {
      secrets.beforeUse?.('set', name);
      secrets.entries.set(name, value);
    },
    async remove(name) {
      secrets.beforeUse?.('remove', name);
      secrets.entries.delete(name);
    },
  };
  return secrets;
}
