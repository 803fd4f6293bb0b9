/** Phones leave a sheet through the system's Back, which the navigator handles. */
export function useEscapeKey(_onEscape: () => void): void {}
