import { router, type Href } from 'expo-router';

import { NEW_RECORD, ROUTES } from '@/constants/routes';
import type { OutlineKind } from '@/core/writings/outlines';

export interface WritingSubject {
  leadId?: string;
  offerId?: string;
}

/** Opens a new document, put together from the records. */
export const startWriting = (kind: OutlineKind, subject: WritingSubject = {}): void =>
  router.push({ pathname: ROUTES.writing(NEW_RECORD), params: { kind, ...subject } } as Href);
