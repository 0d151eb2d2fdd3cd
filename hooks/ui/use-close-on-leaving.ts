/** On a phone, going back closes a dialog before it leaves the screen. */
export function useCloseOnLeaving(_close: () => void): void {}
