import { useStore } from 'zustand';

import { storage } from '@/services/storage';

/** What is wrong with each stored value whose last read failed, by its name. */
export const useStorageFaults = () => useStore(storage.documents.faults);

/** Changes once an import or a delete-all is complete. */
export const useGeneration = () => useStore(storage.gateway.settled);
