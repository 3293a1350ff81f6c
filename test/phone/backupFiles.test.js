import { disk, documents } from './fakes';
import { backupFiles } from '../../src/services/platform/storage/backupFiles';

const save = (text) => backupFiles.save('backup.zip', (append) => append(Buffer.from(text)));
const savedText = () => `${documents.saved()['backup.zip']}`;

beforeEach(() => [disk, documents].forEach((fake) => fake.reset()));

test.each(['new', 'new and', 'new and a', 'new and a great deal longer'])(
  'a backup saved over a file that says "%s" leaves nothing of that',
  async (earlier) => {
    await save(earlier);
    expect(await save('replaced')).toBe('saved');
    expect([savedText(), disk.files()]).toEqual(['replaced', {}]);
  },
);

test('a backup is saved to a drive that can’t be read back', async () => {
  documents.refuseReads();
  expect([await save('whole'), savedText()]).toEqual(['saved', 'whole']);
});
