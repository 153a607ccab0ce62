import '@/tests/support/phone/install';
import { outbox } from '@/tests/support/phone/reportMocks';
import { configure } from '@testing-library/react-native';
import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { unzipSync } from 'fflate';
import { Platform } from 'react-native';
import { addCustomer, customers } from '@/db/customers';
import { measurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { reports } from '@/db/reports';
import { addSite } from '@/db/sites';
import { openServices } from '@/startup/services';
import { defaultSettings } from '@/device/settingsStorage';
import { addPhoto } from '@/measurements/saved/photos';
import * as booting from '@/startup/boot';
import { buildContent } from '@/reports/content';
import { prepareReport } from '@/reports/prepare';
import { issueReport } from '@/reports/store';
import { cachedFiles, putInCache, setDiskFull } from '@/tests/support/phone/fileSystem';
import { sidewaysJpeg } from '@/tests/support/pictures';
import { saveTyped } from '@/tests/support/saveTyped';
import { press } from '@/tests/support/press';

configure({ asyncUtilTimeout: 30_000 });

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

/** Saves two typed measurements, the first with a photo. */
async function saveJob() {
  jest.useRealTimers();
  const services = await openServices();
  await services.db.write(async (tx) => {
    await addCustomer(tx, { id: 'c', name: 'Bäckerei / Flat 2', email: 'customer@example.com' });
    await addSite(tx, { id: 's', customerId: 'c', label: 'Sample site' });
  });
  const ids = [await saveTyped(services.runs, 70), await saveTyped(services.runs, 62)];
  const photo = await addPhoto(services, ids[0], putInCache(await sidewaysJpeg()));
  return { services, ids, photo, saved: () => reports.select(services.db, '') };
}

async function openReport(address = (ids) => `/report?ids=${ids}`) {
  const { services, ids, saved } = await saveJob();
  renderRouter('./app', { initialUrl: address(ids) });
  const { html } = (await screen.findByTestId('report-preview', {}, { timeout: 60_000 })).props;
  return { html, services, saved };
}

test('acceptance 9: the preview has both measurements and the photo, and the composer gets the PDF', async () => {
  const { html, saved } = await openReport();
  for (const text of ['20.0 K', '12.0 K', 'data:image/jpeg;base64,/9j/']) expect(html).toContain(text);
  await screen.findByText(/^Draft · \d+ kB$/);
  expect(await saved()).toEqual([]);
  const cachedBefore = cachedFiles();

  await press('Send by e-mail');
  await screen.findByText('Handed to the mail app');
  const [report] = await saved();
  const [{ recipients, subject, attachments }] = outbox.mails;
  expect([recipients, subject]).toEqual([['customer@example.com'], `Measurement report ${report.number}, Sample site`]);
  expect(attachments.map(({ name }) => name)).toEqual([`Report-${report.number}-Bäckerei-Flat-2.pdf`]);
  expect(attachments[0].bytes.toString('latin1', 0, 5)).toBe('%PDF-');
  expect(report.handedToMailAt).toEqual(expect.any(Number));
  expect(cachedFiles()).toEqual(cachedBefore);

  // iOS takes its margins as an option, and Android from the CSS.
  expect(outbox.printed).toMatchObject([{ width: 595, height: 842, margins: { left: 42 } }]);
  expect(outbox.printed[0].html.includes('@page')).toBe(Platform.OS === 'android');
});

test('with no mail app the share sheet gets the file, and the CSV keeps the PDF’s number', async () => {
  const { saved } = await openReport();
  outbox.hasMailApp = false;
  await press('Send by e-mail');
  await screen.findByText(/No mail app/);
  await press('CSV', 'radio');
  await screen.findByText('local_time');
  await press('Share');
  await waitFor(() =>
    expect(outbox.shared.map(({ mimeType }) => mimeType)).toEqual(['application/pdf', 'application/zip']),
  );
  expect(outbox.shared[0].bytes.toString('latin1', 0, 5)).toBe('%PDF-');
  const [csv, photo] = Object.entries(unzipSync(new Uint8Array(outbox.shared[1].bytes)));
  expect(Buffer.from(csv[1]).toString()).toContain(',delta_t,20.0,K,');
  expect(photo[0]).toMatch(/\.jpg$/);
  expect(await saved()).toMatchObject([{ handedToMailAt: null }]);
});

test('packing for the share sheet shows progress, and cancelling it shares and leaves nothing', async () => {
  const { services, saved } = await openReport();
  await press('CSV', 'radio');
  await screen.findByText('local_time');
  await screen.findByText(/^Draft · \d+ kB$/);
  let release;
  const held = new Promise((resolve) => (release = resolve));
  const { readInPieces } = services.files;
  jest.spyOn(services.files, 'readInPieces').mockImplementation((...read) => readInPieces(...read).then(() => held));

  await press('Share');
  await screen.findByRole('progressbar', { name: 'Packing the files' });
  await press('Cancel packing');
  await act(async () => release());
  await screen.findByRole('button', { name: 'Share' });
  const [{ files }] = await saved();
  expect(outbox.shared).toEqual([]);
  expect((await services.files.list('reports')).sort()).toEqual(files.map(({ path }) => path).sort());

  await press('Share');
  await waitFor(() => expect(outbox.shared).toMatchObject([{ mimeType: 'application/zip' }]));
});

test('a report without a sender asks for the company, and prints it', async () => {
  const { ids } = await saveJob();
  renderRouter('./app', { initialUrl: '/settings' });
  await screen.findByLabelText('Company name');
  act(() => router.push(`/report?ids=${ids}`));
  await press('Add your company’s name');
  fireEvent.changeText(await screen.findByLabelText('Company name'), 'Sample Heating Ltd');
  await press('Save');
  await waitFor(() => expect(screen.getByTestId('report-preview').props.html).toContain('Sample Heating Ltd'));
  expect(screen.queryByRole('button', { name: 'Add your company’s name' })).toBeNull();
  act(() => router.back());
  expect(await screen.findByLabelText('Company name')).toHaveDisplayValue('Sample Heating Ltd');
});

test('a full disk is said and records nothing, and the next try works', async () => {
  const { saved } = await openReport();
  setDiskFull(true);
  await press('CSV', 'radio');
  await press('Send by e-mail');
  await screen.findByText(/The storage is full/);
  expect([outbox.mails, await saved()]).toEqual([[], []]);

  setDiskFull(false);
  await press('Send by e-mail');
  await screen.findByText('Handed to the mail app');
  expect(outbox.mails[0].attachments.map(({ name, bytes }) => [name.slice(-4), bytes.length > 0])).toEqual([
    ['.csv', true],
    ['.jpg', true],
  ]);
});

test('a missing photo file is named, nothing is written or lost, and without that photo the report goes', async () => {
  const { services, ids, photo, saved } = await saveJob();
  const { db, files } = services;
  const second = await addPhoto(services, ids[0], putInCache(await sidewaysJpeg()));
  await files.remove(second.printPath);
  const stored = () =>
    Promise.all([...ids.map((id) => measurements.get(db, id)), listPhotos(db, ids), files.list('photos')]);
  const [before, cachedBefore] = [await stored(), cachedFiles()];
  renderRouter('./app', { initialUrl: `/report?ids=${ids}` });

  for (const format of ['PDF', 'CSV']) {
    await press(format, 'radio');
    await waitFor(() => expect(screen.getByRole('button', { name: 'Send by e-mail' })).toBeEnabled());
    await press('Send by e-mail');
    await screen.findAllByText(/^The file of photo 2 of “.+” is missing\. Remove that photo and try again\.$/);
    expect([outbox.mails, await saved(), await files.list('reports')]).toEqual([[], [], []]);
  }
  expect([await stored(), cachedFiles()]).toEqual([before, cachedBefore]);

  act(() => router.push(`/photo/${second.id}`));
  await press('Delete photo');
  await press('Delete');
  await screen.findByText('2 measurements, 1 photo');
  await screen.findByText(/^Draft · \d+ kB$/);
  await press('Send by e-mail');
  await screen.findByText('Handed to the mail app');
  expect(outbox.mails[0].attachments[1].bytes).toEqual(Buffer.from(await files.read(photo.printPath)));
});

test('a failed print is said, and trying again works', async () => {
  outbox.print = () => Promise.reject(new Error('The printer gave up'));
  const { saved } = await openReport();
  await screen.findByRole('button', { name: 'Try again' });
  expect(await saved()).toEqual([]);

  outbox.print = null;
  await press('Try again');
  await screen.findByText(/^Draft · \d+ kB$/);
});

test('Send waits for the files, and Cancel leaves no report and no file', async () => {
  let finishPrinting;
  outbox.print = () => new Promise((resolve) => (finishPrinting = resolve));
  const { saved, services } = await openReport();
  await waitFor(() => expect(outbox.printed).toHaveLength(1));
  await press('Send by e-mail');
  await press('Cancel building');
  await screen.findByText('Draft · building cancelled');
  await act(async () => finishPrinting());
  expect([outbox.mails, await saved(), await services.files.list('reports')]).toEqual([[], [], []]);

  await press('Send by e-mail');
  await waitFor(() => expect(outbox.printed).toHaveLength(2));
  await act(async () => finishPrinting());
  await waitFor(() => expect(outbox.mails).toHaveLength(1));
  expect(await services.files.list('reports')).toHaveLength(1);
});

test('a mail of more than 10 MB is asked about before anything is issued', async () => {
  outbox.padding = 10_000_000;
  const { saved } = await openReport();
  await press('Send by e-mail');
  await screen.findByText('This mail is 10.1 MB');
  expect([outbox.mails, await saved()]).toEqual([[], []]);
  await press('Mail it anyway');
  await waitFor(() => expect(outbox.mails).toHaveLength(1));
});

test('a site’s days go as PDF and CSV to a new address, which is checked and kept', async () => {
  const { services } = await openReport(() => '/report?siteId=s&from=2020-01-01&to=&types=deltaT');
  await screen.findByText('2 measurements, 1 photo');
  await press('Both', 'radio');
  await press(/customer@example\.com/);
  fireEvent.changeText(await screen.findByLabelText('To'), 'office@example');
  await press('Save');
  await screen.findByText('Enter one address, such as name@example.com.');
  fireEvent.changeText(screen.getByLabelText('To'), ' office@example.com ');
  fireEvent.changeText(screen.getByLabelText('Message'), 'As discussed.');
  await press('Keep as the customer’s address', 'switch');
  await press('Save');
  await screen.findByRole('button', { name: /office@example\.com/ });

  await press('Send by e-mail');
  await waitFor(() =>
    expect(outbox.mails).toMatchObject([{ recipients: ['office@example.com'], body: 'As discussed.' }]),
  );
  expect(outbox.mails[0].attachments.map(({ name }) => name.slice(-4))).toEqual(['.pdf', '.csv', '.jpg']);
  expect(await customers.get(services.db, 'c')).toMatchObject({ email: 'office@example.com' });
});

async function typeMail(card, fields) {
  await press(card);
  for (const [label, text] of Object.entries(fields)) fireEvent.changeText(await screen.findByLabelText(label), text);
  await press('Save');
}

/** Sends once the mail card shows this address, and returns what the composer got. */
async function sendTo(address) {
  const before = outbox.mails.length;
  await screen.findByText(address);
  await press('Send by e-mail');
  await waitFor(() => expect(outbox.mails).toHaveLength(before + 1));
  expect(outbox.mails[before].recipients).toEqual([address]);
  return outbox.mails[before];
}

test('a report goes again to the typed address, or to the customer’s once that is corrected', async () => {
  const boot = jest.spyOn(booting, 'boot');
  const { saved } = await openReport();
  // Screens refresh only after writes through the running app's own `db`.
  const { db } = (await boot.mock.results.at(-1).value).services;
  const correct = (email) => act(() => db.write((tx) => customers.update(tx, 'c', { email })));
  await typeMail(/customer@example\.com/, { To: 'typed@example.com' });
  await sendTo('typed@example.com');
  await screen.findByText(/^Handed to the mail app · /);
  await correct('second@example.com');
  await screen.findByText('second@example.com');

  const [{ id }] = await saved();
  act(() => router.push(`/reports/${id}`));
  await screen.findByText('Issue again');
  await sendTo('second@example.com');
  await typeMail(/second@example\.com/, { To: 'typed@example.com' });
  await sendTo('typed@example.com');
  await correct('third@example.com');
  await sendTo('third@example.com');
  expect(await saved()).toMatchObject([{ id, revision: 0 }]);
});

test('a signed report that another phone issued under another header says that its signatures were cleared', async () => {
  const { services, ids } = await saveJob();
  const settings = { ...defaultSettings('en-GB'), company: { name: 'Other Header Ltd', details: '', logoPath: null } };
  const signatures = { customer: { name: '', date: '6 Jan 2027', path: 'M0 0L9 9', width: 10, height: 10 } };
  const draft = { content: await buildContent(services, ids, settings), signatures };
  const { number } = await issueReport(services, await prepareReport(services, draft, ['csv']));
  await services.db.write((tx) => tx.run("UPDATE reportCounter SET prefix = 'B71C2'"));

  renderRouter('./app', { initialUrl: `/report?ids=${ids}` });
  await screen.findByText(`Report ${number}-B71C2 rev. 1`);
  expect(screen.getByText('The report has changed, so its signatures were cleared.')).toBeOnTheScreen();
});
