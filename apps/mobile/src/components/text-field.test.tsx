import { render, screen } from '@testing-library/react-native';

import { SearchField } from './search-field';
import { TextField } from './text-field';

it.each(['address', 'code', 'secret'] as const)('turns off Smart Punctuation for kind=%s', (kind) => {
  render(<TextField label="Value" kind={kind} value="" />);

  expect(screen.getByLabelText('Value')).toHaveProp('smartInsertDelete', false);
});

it('turns off Smart Punctuation in a search', () => {
  render(<SearchField label="Search" />);

  expect(screen.getByLabelText('Search')).toHaveProp('smartInsertDelete', false);
});
