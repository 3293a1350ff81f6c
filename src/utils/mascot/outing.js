/** @param {import('../calendar/entry').Entry} entry A repeat doesn't say which days the fan goes, and nobody attends a deadline. */
export const isOuting = ({ repeat, source, kind }) =>
  !repeat && source !== 'round' && kind !== 'event_application';
