import type { UserFacingError } from '@uptime/core/user-error';
import { useEffect, useState } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';

import { useNetworkState } from '../../../hooks/use-network-state';
import { describeNetworkProblem, WrongNetworkError } from '../actions/save-integration';

/** Holds the error of the last save until the user edits the form, or the network that it describes changes. */
export function useTestError<Values extends FieldValues, Output>({
  subscribe,
}: UseFormReturn<Values, unknown, Output>): [
  UserFacingError | null,
  (error: UserFacingError | null) => void,
] {
  const [error, setError] = useState<UserFacingError | null>(null);
  const network = useNetworkState();
  useEffect(
    () =>
      subscribe({ formState: { values: true }, callback: ({ type }) => type === 'change' && setError(null) }),
    [subscribe],
  );
  const isOutdated =
    error instanceof WrongNetworkError &&
    network !== undefined &&
    describeNetworkProblem(error.allowedNetworks, network) !== error.message;
  return [isOutdated ? null : error, setError];
}
