import type { ServiceConfig } from '@uptime/core/monitors/reading-config';
import { formatNameList } from '@uptime/core/text';

import { NO_SYSTEMD_STATUS } from '../diagnostics/diagnostics-script';
import type { Section } from '../diagnostics/sections';
import type { ServerReport } from '../reports/parse-report';
import { getUnitSectionName } from '../reports/report-format';
import {
  buildReadingReport,
  buildUnknownEvaluation,
  type Evaluation,
  OUTDATED_REPORT,
  type RuleInput,
} from './evaluation';

const MAX_REMEMBERED_UNIT_COUNT = 50;
const ACTIVE_STATES = ['active', 'reloading', 'refreshing'];

function describeFailure(section: Section | undefined): string {
  if (section?.exitStatus === NO_SYSTEMD_STATUS) return 'The server does not use systemd';
  return section?.exitStatus === 'timeout' ? 'systemd does not answer' : 'systemctl could not read the units';
}

function evaluateFailedUnits(
  { diagnostics, sections }: ServerReport,
  { state, isDown }: RuleInput,
): Evaluation {
  const { failedUnits } = diagnostics;
  if (failedUnits === null) {
    return buildUnknownEvaluation('No reading', describeFailure(sections.get('failedUnits')), state);
  }
  if (failedUnits.length === 0) {
    return {
      report: buildReadingReport('up', 'None failed', 'No unit has failed', 0),
      isConfirmed: true,
      state: {},
    };
  }

  // A unit that a timer restarts leaves the list and returns, and is announced only once.
  const knownUnits = state.failedUnits ?? [];
  const newUnits = failedUnits.filter((unit) => !knownUnits.includes(unit));
  const rememberedUnits = [...knownUnits, ...newUnits].slice(0, MAX_REMEMBERED_UNIT_COUNT);
  const detail = `${formatNameList(failedUnits)} failed`;
  return {
    report: buildReadingReport('down', `${failedUnits.length} failed`, detail, failedUnits.length),
    isConfirmed: true,
    state: { failedUnits: rememberedUnits },
    furtherFailedUnits: isDown ? rememberedUnits.slice(knownUnits.length) : [],
  };
}

function evaluateNamedUnit(unitName: string, { sections }: ServerReport): Evaluation {
  const section = sections.get(getUnitSectionName(unitName));
  if (section === undefined) return { report: OUTDATED_REPORT, isConfirmed: false, state: {} };
  const getProperty = (name: string) => new RegExp(`^${name}=([a-z-]{1,30})$`, 'm').exec(section.text)?.[1];
  const activeState = getProperty('ActiveState');
  if (activeState === undefined) return buildUnknownEvaluation('No reading', describeFailure(section), {});

  // A second report must confirm any state but `failed`, because a restart passes through them.
  const buildEvaluation = (isActive: boolean, summary: string, text: string): Evaluation => ({
    report: buildReadingReport(isActive ? 'up' : 'down', summary, `${unitName} ${text}`, Number(!isActive)),
    isConfirmed: activeState === 'failed',
    state: {},
  });
  if (ACTIVE_STATES.includes(activeState)) return buildEvaluation(true, 'Active', 'is active');
  if (activeState === 'failed') return buildEvaluation(false, 'Failed', 'failed');
  if (getProperty('LoadState') === 'not-found') return buildEvaluation(false, 'Not found', 'does not exist');
  if (getProperty('SubState')?.startsWith('auto-restart')) {
    return buildEvaluation(false, 'Restarting', 'keeps restarting');
  }
  return buildEvaluation(false, 'Not active', `is ${activeState}`);
}

export function evaluateService(
  { unitName }: ServiceConfig,
  report: ServerReport,
  input: RuleInput,
): Evaluation {
  return unitName === null ? evaluateFailedUnits(report, input) : evaluateNamedUnit(unitName, report);
}
