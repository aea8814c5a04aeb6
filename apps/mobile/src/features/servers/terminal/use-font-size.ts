import { z } from 'zod';

import { defineSetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import { useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';

const FONT_SIZE_SETTING = defineSetting('terminalFontSize', z.number(), 13);
const MIN_FONT_SIZE = 7;
const MAX_FONT_SIZE = 28;

export function useFontSize(): { fontSize: number; setFontSize: (fontSize: number) => void } {
  const { database, crashReporter } = useServices();
  const fontSize = useSetting(FONT_SIZE_SETTING) ?? FONT_SIZE_SETTING.defaultValue;

  function setFontSize(requestedSize: number): void {
    const nextSize = Math.min(Math.max(MIN_FONT_SIZE, Math.round(requestedSize)), MAX_FONT_SIZE);
    if (nextSize === fontSize) return;
    savePreference(database, FONT_SIZE_SETTING, nextSize).catch((error: unknown) =>
      crashReporter.reportError(error),
    );
  }

  return { fontSize, setFontSize };
}
