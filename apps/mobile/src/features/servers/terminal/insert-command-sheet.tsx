import type { ReactNode } from 'react';

import { AppText } from '../../../components/app-text';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { SectionFooter } from '../../../components/section';
import { Sheet, type SheetProps } from '../../../components/sheet';
import type { LoadedCommand } from '../actions/saved-commands';

interface InsertCommandSheetProps extends Omit<SheetProps, 'title'> {
  commands: readonly LoadedCommand[];
  onInsert: (text: string) => void;
}

export function InsertCommandSheet({
  commands,
  onInsert,
  ...sheetProps
}: InsertCommandSheetProps): ReactNode {
  function insertText(text: string): void {
    sheetProps.onClose();
    onInsert(text);
  }

  return (
    <Sheet title="Saved commands" {...sheetProps}>
      <RowCard>
        {commands.length === 0 && <ListRow title="None yet" subtitle="Save one on the server’s page." />}
        {commands.map(({ id, name, text }) =>
          text === null ? (
            <ListRow key={id} title={name} subtitle="Its text is not on this phone." />
          ) : (
            <ListRow
              key={id}
              title={name}
              subtitle={
                <AppText variant="footnote" color="onSurfaceVariant" isMono>
                  {text}
                </AppText>
              }
              trailing={null}
              onPress={() => insertText(text)}
            />
          ),
        )}
      </RowCard>
      {commands.length > 0 && (
        <SectionFooter text="A tap types the command. It runs when you press Return." />
      )}
    </Sheet>
  );
}
