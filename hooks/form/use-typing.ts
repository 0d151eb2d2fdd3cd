import { usePreventRemove } from '@react-navigation/native';
import { useNavigation } from 'expo-router';
import { useEffect } from 'react';
import { useStore } from 'zustand';

import type { SchemaOf } from '@/core/json';
import { askToConfirm } from '@/hooks/feedback';
import { draftAt, keepDraft, readDraft } from '@/services/drafts';
import type { Stored } from '@/services/storage/failure';

const LEAVING = {
  title: 'Leave without saving?',
  message: 'This device could not store what you typed. It will be lost when the app closes.',
  confirmLabel: 'Leave',
};

/** Asks before the screen closes on typing that could not be stored at all. */
export function useLeavingQuestion(key: string): void {
  const navigation = useNavigation();
  const isUnkept = useStore(draftAt(key).state, ({ stage }) => stage === 'unkept');
  usePreventRemove(isUnkept, async ({ data }) => {
    if (await askToConfirm(LEAVING)) navigation.dispatch(data.action);
  });
}

/** Typing that has no Save button. Give `keep` where it is saved as a record on each keystroke. */
export function useTyping<Value>(
  key: string,
  schema: SchemaOf<Value>,
  keep?: (value: Value) => Promise<Stored>,
) {
  const { value, stage, failure } = useStore(draftAt(key).state);
  useEffect(() => {
    // What could not be saved on an earlier visit is tried again.
    void readDraft(key, schema).then((left) => void (left !== undefined && keep?.(left)));
  }, [key, schema, keep]);
  useLeavingQuestion(key);
  const type = keep ?? ((typed: Value) => keepDraft(key, typed));
  return { typed: schema.safeParse(value).data, type, stage, failure };
}

/** Whether a form was left half done. It is `undefined` until that is known. */
export function useHasDraft(key: string): boolean | undefined {
  useEffect(() => void draftAt(key).read(), [key]);
  return useStore(draftAt(key).state, ({ value, stage }) =>
    stage === 'unread' ? undefined : value !== undefined,
  );
}
