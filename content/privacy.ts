/** Who runs the AI model, as the publisher names them. */
export const aiProvider = () => process.env.EXPO_PUBLIC_AI_PROVIDER?.trim();

export const privacyPolicyUrl = () => process.env.EXPO_PUBLIC_PRIVACY_URL?.trim();

export const privacyTopics = () =>
  [
    {
      icon: 'phone-portrait-outline',
      title: 'What stays on this device',
      paragraphs: [
        'Your profile, journey, sessions, leads and journal are stored here. We have no copy, and cannot see or recover them.',
        'Anyone who can unlock this device can open them, so use one that your employer does not own or manage.',
      ],
    },
    {
      icon: 'paper-plane-outline',
      title: 'What your coach is sent',
      paragraphs: [
        'Nothing, until you agree. Then each request holds your recent messages, role, idea, blockers, country, figures, progress, open steps and last session’s summary. Ending a session sends the whole of it.',
        'It also holds the records that bear on your message: your leads’ stages, values and dates, and your payments, offers, niches, scripts, saved messages, practice calls and rocks.',
        'With long-term memory on, it holds your coach’s notes, and passages from past sessions and journey answers. What you say while that is off is never recalled once it is back on.',
        'The app may ask the AI side questions about a message that you send, such as whether you might be in danger. A tool sends its own inputs, with your trade, idea and country.',
      ],
    },
    {
      icon: 'lock-closed-outline',
      title: 'What is kept back',
      paragraphs: [
        'Your journal is never sent. A lead’s note and source are sent only when you tap “Ask the coach about this” on that lead.',
        'The names and companies in your Pipeline, past and present, are replaced with labels in every request, also where you type them. So is your first name, unless you share it.',
        'Any other name goes as you wrote it, and so can a nickname or a misspelling.',
      ],
    },
    {
      icon: 'cloud-outline',
      title: 'Who receives it',
      paragraphs: [
        'Our relay passes each request on, and neither stores nor logs its text. It uses your network address only to limit how often it is called.',
        `${aiProvider() || 'The operator of the AI model'} receives the whole text of the request, with no account, device identifier or network address of yours. How long it keeps that text, and what for, depends on its own terms.`,
      ],
    },
    {
      icon: 'archive-outline',
      title: 'Backups and exports',
      paragraphs: [
        'Your phone’s own backup, to iCloud or Google, includes this data when it is switched on. Google backs up no more than 25 MB an app, and a browser makes no backup, so export now and then.',
        'An export is not encrypted. Keep it away from work email and work drives.',
      ],
    },
    {
      icon: 'card-outline',
      title: 'Your purchase',
      paragraphs: [
        'Your app store takes the payment, so we never see your card. The proof of purchase stays on this device, and is left out of exports.',
      ],
    },
    {
      icon: 'options-outline',
      title: 'What you control',
      paragraphs: [
        'When you delete or correct a note, you choose which sentences are withheld with it. They stay in your past sessions, and in exports, until you delete those sessions.',
        'In Settings you can see the last request, correct what your coach knows, switch the AI off, export everything or delete it all. Deleting does not reach what was already sent, earlier exports or phone backups.',
      ],
    },
  ] as const;
