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
