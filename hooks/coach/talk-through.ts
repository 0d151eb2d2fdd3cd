import { findAction } from '@/core/journey';

import { askCoach } from './ask-coach';

export const actionTitle = (actionId: string | undefined): string | undefined =>
  actionId && findAction(actionId)?.action.text;

export const talkThrough = (actionId: string) =>
  askCoach(`Help me with this action: “${actionTitle(actionId)}”.`, { actionId });
