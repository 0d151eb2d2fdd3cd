import { createMemoryStore } from '@/dev/memory-store';

/** Takes the place of the phone's storage when a script runs the app's services under Node. */
export const deviceStore = createMemoryStore();
