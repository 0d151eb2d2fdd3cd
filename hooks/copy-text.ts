import { setStringAsync } from 'expo-clipboard';

import { showProblem, showSuccess } from './feedback';

export async function copyText(text: string, whenCopied = 'Copied'): Promise<void> {
  const copied = await setStringAsync(text).catch(() => false);
  if (copied) showSuccess(whenCopied);
  else showProblem('That could not be copied. Select the text and copy it by hand.');
}
