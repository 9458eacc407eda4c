import { screen } from '@testing-library/react-native';
import { Directory, File, Paths } from 'expo-file-system';
import { Platform, Share } from 'react-native';
import { clearAll, goToMonth, launch, press, pressIcon, sharedText, tab, type } from '../support/app';
import { disk } from '../support/asyncStorage';
import { BY_240, month, QUANTITIES, workerWith } from '../support/payslips';
import { phone } from '../support/phone';

const filesIn = (folder) =>
  folder.list().flatMap((each) => (each instanceof File ? [each.uri] : filesIn(each)));
const pdfs = () => filesIn(new Directory(Paths.cache)).filter((uri) => uri.endsWith('.pdf'));

async function openOctober(checks = [[month('2026-10'), BY_240, QUANTITIES]]) {
  await launch(workerWith(checks));
  await goToMonth('October', 1);
}

test('a statement is seen, shared under a real name, and removed by "Clear all data"', async () => {
  await openOctober();
  await press('Share as PDF');
  expect(screen.getByText('Pay statement: October 2026')).toBeTruthy();
  expect(phone.print).not.toHaveBeenCalled();
  await press('Share PDF');
  const [uri, options] = phone.share.mock.lastCall;
  expect(uri).toMatch(/sueldo-al-peso-statement-2027-01-05\.pdf$/);
  expect(options.mimeType).toBe('application/pdf');
  expect(sharedText()).toContain('$2.679.919');
  expect(pdfs()).toEqual([uri]);

  await pressIcon('Back');
  await pressIcon('Settings');
  await clearAll();
  expect(pdfs()).toEqual([]);
});

test("a PDF has its margins once, and ignores the size of the phone's text", async () => {
  await openOctober();
  await press('Share as PDF');
  await press('Share PDF');
  const [{ html, margins, textZoom }] = phone.print.mock.lastCall;
  expect([margins.top, textZoom]).toEqual([54, 100]);
  expect(/@page {[^}]*margin/.test(html)).toBe(Platform.OS === 'android');
});

test('a PDF that cannot be made says so, and can be tried again', async () => {
  await openOctober();
  await press('Share as PDF');
  phone.print.mockRejectedValueOnce(new Error('no printer'));
  await press('Share PDF');
  expect(screen.getByRole('alert')).toBeTruthy();
  await press('Share PDF');
  expect(screen.queryByRole('alert')).toBeNull();
  expect(phone.share).toHaveBeenCalledTimes(1);
});

test('the letter is in Spanish, takes a name that is not stored, and has a summary for a chat', async () => {
  const chat = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await openOctober();
  await press('See my check');
  await press('See what I am owed');
  await press('Write the letter');
  await press('Add your name and ID number');
  await type({ 'Full name': ' María Ñáñez ', 'ID number': '1020304050' });
  expect(screen.getByText(/Yo, María Ñáñez, con documento/)).toBeTruthy();
  await press('Share PDF');
  expect(sharedText()).toContain('Total que solicito');
  await press('Send a summary to a chat');
  expect(chat.mock.lastCall[0].message).toContain('Total: $41.525');
  expect([...disk.values.values()].join()).not.toMatch(/Ñáñez|1020304050/);
});

test('no ad stands beside a check, its lines or its letter', async () => {
  phone.consent.getConsentInfo.mockResolvedValue({
    canRequestAds: true,
    privacyOptionsRequirementStatus: 'NOT_REQUIRED',
  });
  await openOctober();
  await tab('Info');
  expect(screen.queryAllByTestId('ad-banner')).toHaveLength(1);
  await tab('Pay');
  for (const step of [
    'See my check',
    'See the detail',
    'Change what I typed',
    'Compare',
    'None of this applies',
    'See what I am owed',
    'Write the letter',
  ]) {
    await press(step);
    expect(screen.queryAllByTestId('ad-banner')).toHaveLength(0);
  }
});
