import { ESCALATION_DELAYS_MS } from '@uptime/core/alerting/escalation';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import {
  evaluateActivity,
  evaluateWidget,
  listNodes,
  listTexts,
  listUnsupportedTypes,
  type ViewNode,
} from '@uptime/test/support/widgets/ios-layouts';
import {
  buildActivityProps,
  buildCheckedMonitor,
  buildTimeline,
  SAMPLE_TIMELINES,
} from '@uptime/test/support/widgets/samples';
import type { WidgetFamily } from 'expo-widgets';

import { darkColors, lightColors } from '../../../theme/colors';
import { buildIosWidgetProps } from './widget-props';

const FAMILIES: WidgetFamily[] = [
  'systemSmall',
  'systemMedium',
  'systemLarge',
  'accessoryCircular',
  'accessoryRectangular',
  'accessoryInline',
];
const CONTENT_CASES = Object.entries(SAMPLE_TIMELINES).map(([name, { current }]) => [name, current] as const);
const OUTAGE = SAMPLE_TIMELINES.outage.current;

function listPropValues(root: ViewNode, name: string): unknown[] {
  return listNodes(root).flatMap(({ props }) => props[name] ?? []);
}

function findModifier({ props }: ViewNode, type: string): unknown {
  return props.modifiers?.find(({ $type }) => $type === type);
}

function listColors(tree: unknown): string[] {
  return [...new Set(JSON.stringify(tree).match(/#[0-9A-F]{6}/g))];
}

describe.each(FAMILIES)('%s', (family) => {
  it.each([...CONTENT_CASES, ['placeholder', null] as const])(
    'draws the %s state with supported views and modifiers',
    (_name, content) => {
      expect(listUnsupportedTypes(evaluateWidget(content, family))).toEqual([]);
    },
  );

  it('has the container background that iOS 17 requires', () => {
    expect(findModifier(evaluateWidget(OUTAGE, family), 'containerBackground')).toMatchObject({
      container: 'widget',
    });
  });

  it('opens the app', () => {
    expect(findModifier(evaluateWidget(OUTAGE, family), 'widgetURL')).toMatchObject({
      url: 'uptimeconsole://',
    });
  });
});

describe('widgets', () => {
  it.each<[WidgetFamily, string[]]>([
    ['systemSmall', ['1 down', 'of 2 monitors']],
    ['systemMedium', ['1 down', 'ago', 'API', 'HTTP 502', 'NAS', '84 ms']],
    ['systemLarge', ['1 down', 'of 2 monitors', 'ago', 'API', 'HTTP 502', 'NAS', '84 ms']],
    ['accessoryCircular', ['1/2', 'UP']],
    ['accessoryRectangular', ['1 down', 'API']],
    ['accessoryInline', ['1 down']],
  ])('words an outage in %s', (family, expectedTexts) => {
    expect(listTexts(evaluateWidget(OUTAGE, family))).toEqual(expectedTexts);
  });

  it.each<WidgetFamily>(['systemSmall', 'systemMedium', 'systemLarge', 'accessoryRectangular'])(
    'counts the age of the data in %s',
    (family) => {
      const ageNode = listNodes(evaluateWidget(OUTAGE, family)).find(
        ({ props }) => props.dateStyle === 'relative',
      );

      expect(ageNode?.props.date).toBe(START_AT);
    },
  );

  it('links each row to its monitor', () => {
    expect(listPropValues(evaluateWidget(OUTAGE, 'systemMedium'), 'destination')).toEqual([
      'uptimeconsole://monitor/api',
      'uptimeconsole://monitor/nas',
    ]);
  });

  it.each<[WidgetFamily, number]>([
    ['systemMedium', 4],
    ['systemLarge', 8],
  ])('limits %s to %i rows', (family, expectedRowCount) => {
    const widget = evaluateWidget(SAMPLE_TIMELINES.full.current, family);

    expect(listPropValues(widget, 'destination')).toHaveLength(expectedRowCount);
  });

  it('says what to do without monitors', () => {
    expect(listTexts(evaluateWidget(SAMPLE_TIMELINES.empty.current, 'systemMedium'))).toEqual([
      'No monitors',
      'Tap to add one',
    ]);
  });

  it('draws a stale status without green', () => {
    expect(listColors(evaluateWidget(SAMPLE_TIMELINES.stale.current, 'systemSmall'))).not.toContain(
      lightColors.statusUp,
    );
  });

  it('marks a ratio that is low because of stale results', () => {
    const staleMonitor = buildCheckedMonitor('API', { checkedAt: START_AT - 3 * HOUR_MS });
    const { current } = buildTimeline([buildCheckedMonitor('NAS'), staleMonitor]);

    expect(listPropValues(evaluateWidget(current, 'accessoryCircular'), 'systemName')).toEqual(['clock']);
  });

  it('follows the dark color scheme', () => {
    const widget = evaluateWidget(OUTAGE, 'systemSmall', { colorScheme: 'dark' });

    expect(listColors(findModifier(widget, 'containerBackground'))).toEqual([darkColors.surface]);
  });

  it('shortens the bars of an outage on a tinted Home Screen', () => {
    const widget = evaluateWidget(OUTAGE, 'systemMedium', { widgetRenderingMode: 'accented' });

    const barFrames = listNodes(widget)
      .filter(({ type }) => type === 'CapsuleView')
      .map((bar) => findModifier(bar, 'frame'));
    expect([barFrames.at(0), barFrames.at(-1)]).toMatchObject([{ height: 4 }, { height: 14 }]);
  });

  it.each(CONTENT_CASES)('keeps the props of the %s state storable as a property list', (_name, content) => {
    const json = JSON.stringify(buildIosWidgetProps(content), (_key, value: unknown) => value ?? null);

    expect(json).not.toContain('null');
  });
});

describe('Live Activity', () => {
  const RESOLVED_AT = START_AT + 7 * MINUTE_MS;
  const LAYOUTS = {
    open: evaluateActivity(JSON.stringify(buildActivityProps())),
    acknowledged: evaluateActivity(JSON.stringify(buildActivityProps({ isAcknowledged: true }))),
    stale: evaluateActivity(JSON.stringify(buildActivityProps()), { isStale: true }),
    resolved: evaluateActivity(
      JSON.stringify(buildActivityProps({ title: 'Incident resolved', resolvedAt: RESOLVED_AT })),
    ),
  };

  it.each(Object.entries(LAYOUTS))(
    'draws every region of the %s state with supported views and modifiers',
    (_name, layout) => {
      expect(Object.values(layout).flatMap(listUnsupportedTypes)).toEqual([]);
    },
  );

  it.each<[keyof typeof LAYOUTS, string[]]>([
    ['open', ['Production is down', 'PostgreSQL, API', 'Opened', '5 min', '15 min', '1 h', '4 h']],
    ['acknowledged', ['Production is down', 'PostgreSQL, API', 'Acknowledged. No more reminders.']],
    ['stale', ['Production is down', 'PostgreSQL, API', 'Not checked recently. Tap to check now.']],
    ['resolved', ['Incident resolved', 'PostgreSQL, API']],
  ])('words the %s banner', (name, expectedTexts) => {
    expect(listTexts(LAYOUTS[name].banner)).toEqual(expectedTexts);
  });

  it.each(['banner', 'bannerSmall', 'compactTrailing', 'expandedTrailing'] as const)(
    'counts up from the start of the incident in %s',
    (region) => {
      const timer = listNodes(LAYOUTS.open[region]).find(({ props }) => props.timerInterval);

      expect(timer).toMatchObject({
        type: 'TextView',
        props: { timerInterval: { lower: START_AT }, countsDown: false },
      });
    },
  );

  it('stops the timer at the recovery', () => {
    expect(LAYOUTS.resolved.compactTrailing.props.timerInterval?.upper).toBe(RESOLVED_AT);
  });

  it('fills the track at the escalation delays', () => {
    const endTimes = listNodes(LAYOUTS.open.banner)
      .filter(({ type }) => type === 'ProgressView')
      .map(({ props }) => props.timerInterval?.upper);

    expect([...new Set(endTimes)]).toEqual(ESCALATION_DELAYS_MS.map((delayMs) => START_AT + delayMs));
  });

  it('shows the number of monitors in the compact Dynamic Island', () => {
    expect(listTexts(LAYOUTS.open.compactLeading)).toEqual(['2']);
  });

  it('uses only colors of the dark theme', () => {
    expect(Object.values(darkColors)).toEqual(expect.arrayContaining(listColors(LAYOUTS)));
  });
});
