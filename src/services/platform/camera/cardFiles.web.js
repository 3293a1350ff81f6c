/** @type {import('./types').CardFiles | null} A browser paints in memory. */
export const cardFiles = null;
