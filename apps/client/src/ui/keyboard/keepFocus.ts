/** A phone's own system keeps the focus. */
export function keepFocus(): void {}
