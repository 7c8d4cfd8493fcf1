import { createStore } from 'zustand/vanilla';
import type { Services } from '@/services/services';

declare module '@/services/services' {
  interface Services {
    documentLock: ReturnType<typeof createDocumentLock>;
  }
}

/** Tracks the one personal document that is unlocked. The state is in memory only, so each launch starts locked. */
export function createDocumentLock({ deviceLock }: Pick<Services, 'deviceLock'>) {
  const unlockedIdStore = createStore<string | null>(() => null);
  const screenCounts = new Map<string, number>();
  const isUnlocked = (id: string) => unlockedIdStore.getState() === id;
  const lockDocuments = () => unlockedIdStore.setState(null);

  return {
    unlockedIdStore,
    isUnlocked,
    lockDocuments,

    /** Unlocks nothing when the document's last screen closed during the prompt. */
    async unlockDocument(id: string, message: string): Promise<void> {
      if ((await deviceLock.authenticateUser(message)) && screenCounts.has(id)) unlockedIdStore.setState(id);
    },

    /** Returns a function that unregisters the screen. The document locks when it has no screen left. */
    registerScreen(id: string): () => void {
      screenCounts.set(id, (screenCounts.get(id) ?? 0) + 1);
      return () => {
        const screenCount = (screenCounts.get(id) ?? 1) - 1;
        if (screenCount > 0) return void screenCounts.set(id, screenCount);
        screenCounts.delete(id);
        if (isUnlocked(id)) lockDocuments();
      };
    },
  };
}
