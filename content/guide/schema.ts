import { z } from 'zod';

import { GUIDE_TOPIC_IDS } from '@/content/guide/topics';
import { TOOL_IDS } from '@/content/tools';

export type { GuideTopic } from '@/content/guide/topics';

const phrase = z.string().trim().min(1);

export const guideNoteSchema = z
  .object({
    id: z.string().regex(/^[a-z]+(-[a-z]+)*$/),
    topic: z.enum(GUIDE_TOPIC_IDS),
    title: phrase.max(60),
    body: phrase.regex(/^\S+( \S+){59,99}$/, 'A note is one paragraph of 60 to 100 words'),
    /** For search only: the questions and situations that people bring to this note. */
    questions: z.array(phrase).min(6).max(20),
    /** For search only, so regional terms and brands belong here and not in the body. */
    keywords: z.array(phrase).min(10).max(20),
    toolId: z.enum(TOOL_IDS).optional(),
    moduleOrder: z.number().int().min(1).max(15).optional(),
    /** The actions that link to this longer piece. Its body is then the summary of its text. */
    longReadFor: z.array(phrase).min(1).optional(),
  })
  .strict();

export type GuideNote = z.infer<typeof guideNoteSchema>;

export interface LongReadSection {
  heading: string;
  blocks: (string | { example: string[] })[];
}
