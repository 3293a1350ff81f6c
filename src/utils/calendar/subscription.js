// The ways to hand the agency's calendar to a fan's own calendar app.

/** Its name, beside the manifest. */
export const CALENDAR = 'calendar.ics';

/** @param {string} address Opened as it is, it would be imported once and never updated. */
export const webcalLink = (address) => address.replace(/^https?:/, 'webcal:');

/** @param {string} address Android itself opens no `webcal:` link. */
export const googleCalendarLink = (address) =>
  `https://calendar.google.com/calendar/r?cid=${encodeURIComponent(webcalLink(address))}`;
