import { Share } from 'react-native';

/** Opens the system's share sheet, and says whether it could. `null` where there is none. */
export const shareText: ((title: string, text: string) => Promise<boolean>) | null = (
  title,
  message,
) =>
  Share.share({ title, message }, { subject: title }).then(
    () => true,
    () => false,
  );
