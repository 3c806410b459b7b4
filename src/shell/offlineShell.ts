// Only the web app needs a service worker to open offline.
export function keepAppForOffline(): void {}
