const share = (title: string, text: string): Promise<boolean> =>
  navigator.share({ title, text }).then(
    () => true,
    // Closing the sheet is reported as an error.
    (error: Error) => error.name === 'AbortError',
  );

/** Many desktop browsers have no share sheet. */
export const shareText = 'share' in navigator ? share : null;
