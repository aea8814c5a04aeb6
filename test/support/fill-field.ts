import { fireEventAsync, screen } from '@testing-library/react-native';

/** Waits for the field to appear, then replaces its text. */
export async function fillField(label: string, text: string): Promise<void> {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}
