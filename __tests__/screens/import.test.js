import { readFileSync } from 'node:fs';
import { zipSync } from 'fflate';
import { Platform } from 'react-native';
import {
  control,
  gone,
  hasButton,
  onServer,
  openWith,
  press,
  see,
  setOnline,
  setUpApp,
} from '../support/app';
import { phone } from '../support/phone';

setUpApp();

const PROJECT = {
  name: 'Move house [8Kp4].csv',
  content: readFileSync('__tests__/support/samples/Move house [8Kp4].csv'),
};

async function pickFiles(...files) {
  phone.toPick = files;
  await press(/^Choose (other )?files$/);
}

test('offline, a project is previewed, written only on Import now, and not added twice', async () => {
  await openWith();
  setOnline(false);
  await press('Import from Todoist or a backup');
  await pickFiles();
  await pickFiles(PROJECT);
  await see('Adds 1 goal, 2 milestones, 6 tasks and 1 note.');
  await see('Line 15');
  expect([phone.disk.text().includes('Buy boxes'), phone.files.size]).toEqual([false, 0]);
  await press('Import now');
  await see('Imported 1 goal, 2 milestones, 6 tasks and 1 note');
  expect(phone.disk.text()).toContain('Buy boxes');
  await see('Move house');

  await press('Settings');
  await press('Import');
  await pickFiles(PROJECT);
  await see('Nothing to add. 10 records already here will stay unchanged.');
  expect(hasButton('Import now')).toBe(false);
  setOnline(true);
  await onServer({ title: 'Buy boxes', priority: 'high' });
});

test('on Android, a backup is read in pieces, its guesses are listed, and a file of unknown size is measured', async () => {
  await openWith();
  Platform.OS = 'android';
  await press('Import from Todoist or a backup');
  await pickFiles({ name: 'big.csv', content: Buffer.alloc(20_000_001), size: null });
  await see(/over the limit of 20 MB/);
  const files = {
    'photo.jpg': Buffer.alloc(900_000),
    'Flat [1].csv': Buffer.from('TYPE,CONTENT,DATE\ntask,Rent,every month at 9am\n'),
  };
  await pickFiles({ name: 'backup.zip', content: zipSync(files, { level: 0 }), size: null });
  await see(/“every month at 9am” is taken as “Monthly on day 5”, next on Jan 5, 2027 at 9:00\sAM/);
  await see(/photo.jpg/);
  expect(phone.files.size).toBe(0);
  await press('Import now');
  await onServer({ title: 'Rent', dueTime: '09:00', recurrence: { kind: 'monthly', dayOfMonth: 5 } });
});

test('it asks about a date that could be read either way', async () => {
  await openWith();
  await press('Import from Todoist or a backup');
  await pickFiles({ name: 'Inbox.csv', content: 'TYPE,CONTENT,DATE\ntask,<b>Fly</b>,3/4/2030\n' });
  await see('Is 3/4/2030 written day first or month first?');
  expect(hasButton('Import now')).toBe(false);
  await press('Month first', 'radio');
  await press('Import now');
  await onServer({ title: '<b>Fly</b>', goalId: null, dueDate: '2030-03-04' });
});

test('a file that cannot be read says why, and changes nothing', async () => {
  await openWith();
  await press('Import from Todoist or a backup');
  for (const [file, cause] of [
    [{ name: 'photo.jpg', content: 'x' }, /Choose a JSON export/],
    [{ name: 'backup.zip', content: 'x' }, /cannot be unpacked/],
    [{ name: 'big.csv', content: 'x', size: 20_000_001 }, /over the limit of 20 MB/],
    [{ name: 'big.json', content: 'x', size: 200_000_001 }, /over the limit of 200 MB/],
    [{ name: 'phone.json', content: 'x', size: 30_000_001 }, /over a phone’s limit of 30 MB/],
    [{ name: 'cloud.csv', size: 9 }, /could not be opened/],
    [{ name: 'cut.json', content: '{"schemaVersion":1,"goals":[' }, /cut short/],
    [{ name: 'new.json', content: '\ufeff{"schemaVersion":2,"goals":[]}' }, /newer version/],
    [{ name: 'other.json', content: '[1]' }, /not an export/],
    [
      { name: 'excel.csv', content: Buffer.from('TYPE,CONTENT\ntask,Café\n', 'latin1') },
      /save it as “CSV UTF-8”/,
    ],
    [{ name: 'bank.csv', content: 'Date,Amount\n' }, /not a Todoist project/],
  ]) {
    await pickFiles(file);
    await see(cause);
    await gone('Reading…');
    expect(hasButton('Import now')).toBe(false);
  }
  await press('Back');
  await control('button', 'Add your first goal');
});
