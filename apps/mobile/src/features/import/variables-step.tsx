import { formatCount } from '@uptime/core/text';
import type { ReactNode } from 'react';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { ProgressBar } from '../../components/progress-bar';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { TextField } from '../../components/text-field';
import type { ProgressAction } from '../../hooks/use-progress-action';
import { MAX_VARIABLE_VALUE_LENGTH, type Variable } from './actions/sources/variables';

/** Flux setups name their domain SECRET_DOMAIN, which is not worth hiding. */
const SECRET_NAME = /token|key|pass|auth|secret$/i;

interface VariablesStepProps {
  variables: readonly Variable[];
  values: ReadonlyMap<string, string>;
  errorMessage: string | undefined;
  previewAction: ProgressAction;
  onChange: (values: ReadonlyMap<string, string>) => void;
}

export function VariablesStep({
  variables,
  values,
  errorMessage,
  previewAction,
  onChange,
}: VariablesStepProps): ReactNode {
  return (
    <ScreenScroll>
      <Section
        title={`This file uses ${formatCount(variables.length, 'variable')}`}
        footer="Enter each value as your server has it. A monitor whose variable stays empty is left out."
      >
        <RowCard>
          {variables.map(({ name, defaultText }, index) => {
            const isSecret = SECRET_NAME.test(name);
            const isLast = index === variables.length - 1;
            const defaultName = isSecret ? 'the file’s default' : defaultText || 'no text';
            return (
              <TextField
                key={name}
                label={name}
                kind={isSecret ? 'secret' : 'code'}
                autoFocus={index === 0}
                hasNextField={!isLast}
                maxLength={MAX_VARIABLE_VALUE_LENGTH}
                hint={defaultText === null ? undefined : `Leave it empty for ${defaultName}`}
                error={isLast ? errorMessage : undefined}
                value={values.get(name) ?? ''}
                onChangeText={(text) => onChange(new Map(values).set(name, text))}
              />
            );
          })}
        </RowCard>
      </Section>
      <ProgressBar progress={previewAction.progress} />
      <Button label="Preview" isLoading={previewAction.isRunning} onPress={previewAction.run} />
    </ScreenScroll>
  );
}
