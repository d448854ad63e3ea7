// A phone's app is installed with its code, and its storage is never cleared for room.

export function keepAppOffline() {}

export function keepLanguageOffline() {}

export function keepStorageOnceUsed() {}

export const isReleaseGone = async () => false;

export function reloadApp() {}
