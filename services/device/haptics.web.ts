// A browser can only buzz the whole phone, which is too much for a tap.
export const hapticTap = (): void => {};

export const hapticSuccess = (): void => {};
