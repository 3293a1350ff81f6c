/** @type {import('./types').BackgroundTask | null} A closed page can't be woken. */
export const backgroundTask = null;
