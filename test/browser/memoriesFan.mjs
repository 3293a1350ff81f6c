import { livedRows } from '../support/livedFan.mjs';
import { livedMemories } from '../support/livedMemories.mjs';
import { START, TALENTS } from '../support/sampleManifest.mjs';
import { backupOf, zipOf } from '../support/zips.mjs';
import { button, chooseBackup, press } from './fan.mjs';

/**
 * Restores a fan of some years who has yet to see their anniversary, and opens Memories. The app
 * must be in their `language` already. `change` rewrites their diary.
 */
export async function restoreLived(page, options) {
  const { years = 1, talent = 'Momo', language = 'en', change = (all) => all, mascot } = options;
  const { id, colorHex } = Object.values(TALENTS).find(({ name }) => name === talent);
  const fan = { now: START, years, mascot };
  const memories = change(livedMemories(fan)).map((memory) =>
    memory.id === `anniversary:${years}` ? { ...memory, isNew: true } : memory,
  );
  const profile = { favoriteTalentId: id, themeColorHex: colorHex };
  const rows = livedRows({ ...fan, profile, lists: { memories } });
  const head = JSON.parse(rows.head);
  head.fields.preferences.language = language;
  const buffer = Buffer.from(zipOf(backupOf({ ...rows, head: JSON.stringify(head) })));

  await page.goto('/settings');
  await chooseBackup(
    page,
    { name: 'lived.zip', buffer },
    /^(Restore a backup|バックアップから復元)$/,
  );
  await press(page, /^(Restore|復元する)$/);
  await button(page, /^(Calendar|カレンダー)/).waitFor();
  await page.goto('/mascot/memories');
  await page.getByTestId('memory').first().waitFor();
}

export const chooseView = (page, name) => page.getByRole('radio', { name }).click();
