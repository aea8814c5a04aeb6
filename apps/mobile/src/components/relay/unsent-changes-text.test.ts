import type { UnsentChange } from '../../engine/relay/relay-settings';
import { describeUnsentChanges } from './unsent-changes-text';

function buildChanges(kind: UnsentChange['kind'], names: readonly (string | null)[]): UnsentChange[] {
  return names.map((name, index) => ({ subjectId: `${kind}-${index}`, name, kind }));
}

describe('describeUnsentChanges', () => {
  it('names the subject of a single change', () => {
    expect(describeUnsentChanges(buildChanges('addition', ['Backup']))).toBe(
      'The relay has not confirmed Backup, and may not alert for it.',
    );
  });

  it('gives the changes of one kind one sentence', () => {
    expect(describeUnsentChanges(buildChanges('addition', ['Backup', 'Shop']))).toBe(
      'The relay has not confirmed Backup and Shop, and may not alert for them.',
    );
  });

  it('counts the subjects after the third', () => {
    expect(describeUnsentChanges(buildChanges('settings', ['API', 'NAS', 'Wiki', 'Shop', 'Mail']))).toBe(
      'Alerts for API, NAS, Wiki and 2 more still follow their old settings.',
    );
  });

  it('mentions subjects without a name once', () => {
    expect(describeUnsentChanges(buildChanges('removal', [null, null]))).toBe(
      'The relay can still alert for a removed integration.',
    );
  });

  it('counts the changes after the third kind', () => {
    const kinds = ['key_revocation', 'removal', 'addition', 'settings'] as const;

    const text = describeUnsentChanges(kinds.flatMap((kind) => buildChanges(kind, ['API', 'NAS'])));

    expect(text).toMatch(/may not alert for them\. And 2 more changes\.$/);
  });
});
