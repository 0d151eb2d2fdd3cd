import { createCollection } from './collection';
import { createDocuments, type DocumentSpec } from './documents';
import { attempt } from './failure';
import { createGateway, type Gateway } from './gateway';
import type { KeyValueStore } from './key-value-store';
import { createPages, type CollectionSpec } from './pages';
import { createStoredValue } from './stored-value';

export function createStorage(store: KeyValueStore) {
  const gateway = createGateway(store);
  const documents = createDocuments(gateway);
  return {
    gateway: gateway as Omit<Gateway, 'generation' | 'lease'>,
    lease: gateway.lease,
    documents,
    askToPersist: () => attempt('unwritable', async () => store.askToPersist?.()),
    value: <Value>(spec: DocumentSpec<Value>) => createStoredValue(gateway, documents, spec),
    collection: <Item>(spec: CollectionSpec<Item>) => createCollection(gateway, documents, spec),
    /** A collection with no state, for passing over many records without keeping them. */
    pages: <Item>(spec: CollectionSpec<Item>) => createPages(gateway, documents, spec),
  };
}
