import {
  buildFlapSteps,
  buildOutageSteps,
  type Command,
  type MonitorName,
  repeatStep,
  type Step,
} from './commands';
import { runSteps } from './run-steps';
import { isAudible, type Notification } from './trace';

async function collectNotifications(setupCommands: Command[], steps: Step[]): Promise<Notification[]> {
  const trace = await runSteps([{ commands: setupCommands }, ...steps]);
  return trace.flatMap(({ notifications }) => notifications);
}

function listTitles(notifications: Notification[]): string[] {
  return notifications.map(({ title }) => title);
}

describe('a reboot after which the dependents recover 1 minute later', () => {
  it.each<[MonitorName, MonitorName[]]>([
    ['Router', ['NAS', 'Website']],
    ['Hypervisor', ['Backup']],
    ['Export', ['Backup', 'NAS', 'Website']],
  ])('gives one alert and one recovery for %s, on which %j depend', async (dependency, names) => {
    const notifications = await collectNotifications(
      names.map((name) => ({ kind: 'setDependency', name, dependency })),
      [
        { commands: [{ kind: 'setDown', names: [dependency, ...names], isDown: true }] },
        ...repeatStep({}, 2),
        { commands: [{ kind: 'setDown', names: [dependency], isDown: false }] },
        { commands: [{ kind: 'setDown', names, isDown: false }] },
        ...repeatStep({}, 2),
      ],
    );

    expect(listTitles(notifications)).toEqual([`${dependency} is down`, `${dependency} is back up`]);
  });
});

describe.each<[string, MonitorName]>([
  ['phone', 'Website'],
  ['relay', 'Export'],
])('on the %s', (_evaluator, name) => {
  const setDelay: Command = { kind: 'setAlertSettings', name, settings: { alertDelaySec: 300 } };

  it('five flaps are audible three times', async () => {
    const notifications = await collectNotifications([], buildFlapSteps([name]));

    expect(listTitles(notifications.filter(isAudible))).toEqual([
      `${name} is down`,
      `${name} is down`,
      `${name} is flapping`,
    ]);
  });

  it('a container update of 2 minutes notifies nobody with an alert delay of 5 minutes', async () => {
    const notifications = await collectNotifications(
      [setDelay],
      [...buildOutageSteps([name], 2), ...repeatStep({}, 4)],
    );

    expect(notifications).toEqual([]);
  });

  it('a container update that outlasts the alert delay alerts once', async () => {
    const notifications = await collectNotifications([setDelay], buildOutageSteps([name], 7));

    expect(listTitles(notifications)).toEqual([`${name} is down`, `${name} is back up`]);
  });
});

describe('in a group that the phone and the relay watch', () => {
  async function listAudibleSenders(delayedName: MonitorName): Promise<Notification['sender'][]> {
    const names: MonitorName[] = ['Website', 'Export'];
    const notifications = await collectNotifications(
      [
        { kind: 'setGroup', names, group: 'Lab' },
        { kind: 'setAlertSettings', name: delayedName, settings: { alertDelaySec: 60 } },
      ],
      buildOutageSteps(names, 3),
    );
    return notifications.filter(isAudible).map(({ sender }) => sender);
  }

  it('only the phone is audible when the relay’s monitor has an alert delay', async () => {
    expect(await listAudibleSenders('Export')).toEqual(['phone']);
  });

  it('only the relay is audible when the phone’s monitor has an alert delay', async () => {
    expect(await listAudibleSenders('Website')).toEqual(['relay']);
  });
});
