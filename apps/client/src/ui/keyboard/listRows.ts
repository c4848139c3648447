// A phone's own system moves the focus through a list.
export function steerLists(): void {}

export function rowMoved(_row: Element): void {}
