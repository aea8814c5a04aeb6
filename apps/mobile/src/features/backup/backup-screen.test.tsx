import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { openFile, PASSPHRASE } from '@uptime/test/support/backup';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';

it.each([
  ['nothing', ''],
  ['the passphrase of an earlier visit', PASSPHRASE.text],
])('refuses to create a backup when the user has saved %s', async (_description, savedText) => {
  await renderApp(await createScreenServices(), '/backup');
  await fireEventAsync.changeText(await screen.findByLabelText('Your saved copy'), savedText);

  await pressButton('Create backup');

  expect(await screen.findByText(/^Save the passphrase above/)).toBeOnTheScreen();
});

it('creates a backup that the saved copy of the generated passphrase opens', async () => {
  const services = await createScreenServices();
  await renderApp(services, '/backup');
  const passphraseText = await screen.findByText(/^(\w{4}-){5}\w{4}$/);
  const savedText = String(passphraseText.props.children).toLowerCase().replaceAll('-', ' ');
  await fireEventAsync.changeText(screen.getByLabelText('Your saved copy'), savedText);

  await pressButton('Create backup');

  await waitFor(() => expect(services.files.sharedFiles).toHaveLength(1));
  const source = await openFile(services, services.files.sharedFiles[0]?.content ?? '', savedText);
  expect(source.state).toBe('parsed');
});

it('shows a typed passphrase on request', async () => {
  await renderApp(await createScreenServices(), '/backup');
  await fireEventAsync.press(await screen.findByText('Type my own'));

  await pressButton('Show what you typed');

  expect(screen.getByLabelText('Repeat passphrase').props.secureTextEntry).toBe(false);
});

describe('after the share sheet has closed', () => {
  beforeEach(async () => {
    await renderApp(await createScreenServices(), '/backup');
    const passphraseText = await screen.findByText(/^(\w{4}-){5}\w{4}$/);
    await fireEventAsync.changeText(screen.getByLabelText('Your saved copy'), passphraseText.props.children);
    await pressButton('Create backup');
  });

  it('shows the date once the user confirms that the file is saved', async () => {
    await pressButton('Yes, it’s saved');

    expect(await screen.findByText(/^Last backup \d/)).toBeOnTheScreen();
  });

  it('records no date for a file that is not saved', async () => {
    await pressButton('Not yet');

    expect(screen.getByText('No backup recorded')).toBeOnTheScreen();
  });
});

it('opens no share sheet after the user has left the screen', async () => {
  const services = await createScreenServices();
  const { shareFile } = services.files;
  let finishWriting = async (): Promise<unknown> => undefined;
  services.files.shareFile = (file) =>
    new Promise((resolve, reject) => (finishWriting = () => shareFile(file).then(resolve, reject)));
  await renderApp(services, '/backup');
  await pressButton(/^Setup and history/);

  await screen.unmountAsync();
  await finishWriting();

  expect(services.files.sharedFiles).toEqual([]);
});
