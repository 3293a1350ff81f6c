/** A look as the text whose hashes were pinned, when its `grownWith` was called `keepsakes`. */
export const pinnedText = (look) => JSON.stringify(look).replaceAll('"grownWith"', '"keepsakes"');
