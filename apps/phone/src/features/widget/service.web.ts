// A browser has no home screen widget.
export function startWidget(): void {}
export function registerWidgetTask(): void {}
export async function syncWidget(): Promise<void> {}
