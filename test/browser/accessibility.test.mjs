import { test } from 'node:test';
import { DEADLINE, SINGLE } from '../support/sampleManifest.mjs';
import { audit } from './audit.mjs';
import { addEntry, button, home, press, see, toggleAlarm } from './fan.mjs';
import { headRow, jumpTo, setUp } from './harness.mjs';
import { chooseView, restoreLived } from './memoriesFan.mjs';

for (const [talent, colorScheme, width] of [
  ['Koyuki', 'light', 320],
  ['Yoru', 'dark', 390],
  ['Momo', 'light', 1280],
]) {
  test(`every screen passes axe for ${talent}, ${colorScheme}, ${width} wide`, async (t) => {
    const viewport = { width, height: 700 };
    const { page, publish, publishText } = await setUp(t, {
      colorScheme,
      viewport,
      reducedMotion: 'reduce',
    });
    const visit = async (name, text = name) => {
      await press(page, name);
      await see(page, text);
      await audit(page, String(name));
    };

    await publishText('');
    await page.goto('/');
    await see(page, 'Connect once');
    await audit(page, 'Launch');
    await publish();
    await visit('Retry', talent);
    await visit(talent, 'Glowing for');
    await visit('Next', 'Name your egg');
    await visit('Next', 'Enter a name');
    await page.getByLabel('Mascot name').fill('WWWWWWWWWWWW');
    await visit('Next', 'Allow notifications?');
    await visit('Allow', 'Next up');

    await visit(/^Favourite/, 'Daylight');
    await page.getByRole('link', { name: `About ${talent}` }).click();
    await see(page, 'No songs yet.');
    await audit(page, 'Talent');
    await press(page, 'Back');
    await press(page, 'Back');
    await visit(/^Tickets/, 'No ticket rounds yet');
    await press(page, 'Back');
    await visit(/^Settings/, 'Last checked');
    await visit(/^Edit Menu/, 'Drag to reorder');
    await visit('Hide Puzzle', 'Hidden');
    await visit('Icon style for Music', 'Unlocks when');
    await press(page, 'Done');
    await visit('Back', 'Discard your changes?');
    await press(page, 'Discard');
    await visit('Reset', 'Reset everything?');
    await press(page, 'Cancel');
    await visit(/^Check this phone/, 'Recent requests');
    await visit('Share a report', 'This is all of it');
    await press(page, 'Close');
    await press(page, 'Back');
    await visit('Privacy', 'What the app stores');
    await press(page, 'Back');
    await visit(/^Licences/, '@babel/runtime');
    await visit(/^@babel\/runtime/, 'Permission is hereby granted');

    await page.goto('/');
    await visit(/^Calendar/, 'Coming up');
    await visit('March 2027', 'Go to a month');
    await press(page, 'Close');
    await visit('Add entry', 'New entry');
    await visit('Save', 'Not saved');
    await press(page, 'Close');
    await addEntry(page, { title: 'Mine', time: '13:00', alarm: 'At the time' });
    await visit(/^Mine/, 'Edit');
    await visit('Delete', 'Delete this entry?');
    await press(page, 'Close');
    await press(page, /^Ticket deadline/);
    await page.getByRole('dialog').getByText(SINGLE.title).waitFor({ state: 'attached' });
    await toggleAlarm(page, '1 hour');
    await audit(page, 'Swipeable details');
    await press(page, 'Close');
    await press(page, 'Back');

    await jumpTo(page, '2027-03-01T13:00:00-05:00');
    await button(page, 'Dismiss').waitFor();
    await audit(page, 'Ringing');
    await publish({ contentVersion: 2, officialEntries: [{ ...DEADLINE, date: '2027-05-01' }] });
    await page.reload();
    await home(page);
    await visit(/^Calendar/, 'has moved');

    await page.goto('/');
    await visit(/^Mascot/, 'Traits');
    await visit('Dress up', 'Nothing to wear here yet');
    await press(page, 'Close');
    await visit('Rename', 'Mascot name');
    await press(page, 'Close');
    for (let meal = 0; meal < 20; meal++) {
      await page.clock.fastForward('02:00:00');
      await page.evaluate(() => {
        for (const state of ['hidden', 'visible']) {
          Object.defineProperty(document, 'visibilityState', { value: state, configurable: true });
          document.dispatchEvent(new Event('visibilitychange'));
        }
      });
      await press(page, 'Feed');
    }
    await see(page, 'hatched!');
    await audit(page, 'Growing');

    await page.goto('/mascot/memories');
    await see(page, 'Keepsakes come by themselves');
    await audit(page, 'A new diary');
    await restoreLived(page, { talent });
    await audit(page, 'Memories');
    await visit('See your card of the year', 'Wear it');
    await press(page, 'Close');
    await visit(/^Winter 2026/, 'Keep this look');
    await visit('Keep this look', 'Follow the seasons again');
    await press(page, 'Close');
    for (const [view, text] of [
      ['Keepsakes', /^\d+ keepsakes/],
      ['Looks', 'Kept look'],
    ]) {
      await chooseView(page, view);
      await see(page, text);
      await audit(page, view);
    }

    // From a page that runs no app, so that no save can replace the damage.
    await page.goto('/content/manifest.json');
    await headRow(page, '{');
    await page.goto('/');
    await see(page, 'can’t be opened');
    await audit(page, 'Unreadable data');
  });
}
