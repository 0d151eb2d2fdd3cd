export interface LedQuestion {
  id: 'reason' | 'time' | 'clients' | 'obstacle';
  question: string;
  why: string;
  /** Answers that take one tap. */
  ready: readonly string[];
  /** Introduces the answer in the summary and, if it is `lasting`, in its note. */
  label: string;
  lasting?: boolean;
}

/** What the app asks in the two sessions that it leads by itself. */
export const LED_QUESTIONS: Record<'intake' | 'review', readonly LedQuestion[]> = {
  intake: [
    {
      id: 'reason',
      question: 'Why do you want a business of your own?',
      why: 'On a hard week, this is what we will come back to.',
      ready: ['More say over my time', 'Work that I care about', 'To earn more'],
      label: 'Reason for starting a business',
      lasting: true,
    },
    {
      id: 'time',
      question: 'How much time can you really give it?',
      why: 'Every step has to fit. Add any time that is off limits.',
      ready: ['About 2 hours a week', 'About 5 hours a week', 'About 10 hours a week'],
      label: 'Time for the business',
      lasting: true,
    },
    {
      id: 'clients',
      question: 'Who would you most like as clients?',
      why: 'A kind of person or business, such as “small dental practices”. A guess will do.',
      ready: [],
      label: 'Clients to aim for',
      lasting: true,
    },
  ],
  review: [
    {
      id: 'obstacle',
      question: 'What got in the way this week?',
      why: 'Naming it helps you choose a step that will survive next week.',
      ready: ['The day job', 'Family and home', 'I was too tired', 'I put it off', 'Nothing much'],
      label: 'In the way',
    },
  ],
};
