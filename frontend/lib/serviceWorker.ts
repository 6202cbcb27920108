// A phone's app is already on the device, and its store updates it.

export function useServiceWorker() {}

export function loadAhead(_load: () => Promise<unknown>) {}

export const useHasUpdate = () => false;

export async function applyUpdate() {}
