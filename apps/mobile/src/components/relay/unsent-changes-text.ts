import { formatCount, formatNameList, truncateText } from '@uptime/core/text';

import type { UnsentChange } from '../../engine/relay/relay-settings';

const MAX_SENTENCE_COUNT = 3;
const MAX_NAME_COUNT = 3;
const MAX_NAME_LENGTH = 40;

function getSubjectName({ kind, name }: UnsentChange): string {
  if (name !== null) return truncateText(name, MAX_NAME_LENGTH);
  return kind === 'removal' ? 'a removed integration' : 'an incident';
}

/** Ends with "and" also when no name is omitted, because a comma would read as part of the sentence. */
function formatSubjectNames(changes: readonly UnsentChange[]): string {
  const names = [...new Set(changes.map(getSubjectName))];
  if (names.length === 1 || names.length > MAX_NAME_COUNT) return formatNameList(names, MAX_NAME_COUNT);
  return `${names.slice(0, -1).join(', ')} and ${names.at(-1)}`;
}

/** Says what is still true on the relay. All `changes` are of `kind`. */
function describeKind(kind: UnsentChange['kind'], changes: readonly UnsentChange[]): string {
  const names = formatSubjectNames(changes);
  const isSingle = changes.length === 1;
  switch (kind) {
    case 'key_revocation':
      return `The relay still has the ${isSingle ? 'key' : 'keys'} you shared for ${names}.`;
    case 'url_revocation':
      return isSingle ? `The old URL of ${names} still works.` : `The old URLs of ${names} still work.`;
    case 'removal':
      return `The relay can still alert for ${names}.`;
    case 'addition':
      return `The relay has not confirmed ${names}, and may not alert for ${isSingle ? 'it' : 'them'}.`;
    case 'settings':
      return `Alerts for ${names} still follow ${isSingle ? 'its' : 'their'} old settings.`;
    case 'acknowledgement':
      return `Reminders can continue for ${names}, which you acknowledged.`;
    case 'mute':
      return `Reminders can continue for ${isSingle ? 'an incident' : 'incidents'} that you muted.`;
    case 'contact_edit':
      return `The relay doesn’t have your ${isSingle ? 'change to the contact' : 'changes to the contacts'} ${names}.`;
    case 'contact_removal':
      return `The relay can still send alerts to ${names}.`;
  }
}

/** Returns one sentence for each of the first kinds in `changes`, and counts the changes of the other kinds. */
export function describeUnsentChanges(changes: readonly UnsentChange[]): string {
  const kinds = [...new Set(changes.map(({ kind }) => kind))].slice(0, MAX_SENTENCE_COUNT);
  const sentences = kinds.map((kind) =>
    describeKind(
      kind,
      changes.filter((change) => change.kind === kind),
    ),
  );
  const otherCount = changes.filter(({ kind }) => !kinds.includes(kind)).length;
  if (otherCount > 0) sentences.push(`And ${formatCount(otherCount, 'more change')}.`);
  return sentences.join(' ');
}
