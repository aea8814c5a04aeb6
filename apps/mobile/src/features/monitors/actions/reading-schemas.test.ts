import { createFormValues, type FormType, type MonitorFormValues } from './form-values';
import { targetSchema } from './target-schema';

type Input = [FormType, Partial<MonitorFormValues>];

function parseTarget([type, fields]: Input): ReturnType<typeof targetSchema.safeParse> {
  return targetSchema.safeParse({ ...createFormValues(type), ...fields });
}

it.each<[Input, object]>([
  [['disk', { mountPoint: ' /var//lib/ ' }], { mountPoint: '/var/lib' }],
  [['disk', { mountPoint: '/' }], { mountPoint: '/' }],
  [['disk', { diskThresholdPercent: '85 %' }], { thresholdPercent: 85 }],
  [['container', { containerName: '/postgres ' }], { containerName: 'postgres' }],
  [['service', { unitName: ' ' }], { unitName: null }],
  [['service', { unitName: 'wg-quick@wg0.service' }], { unitName: 'wg-quick@wg0.service' }],
])('accepts %j', (input, expectedConfig) => {
  expect(parseTarget(input).data?.config).toMatchObject(expectedConfig);
});

it.each<[Input, string]>([
  [['disk', { mountPoint: 'var/lib' }], 'mountPoint'],
  [['memory', { memoryThresholdPercent: '100' }], 'memoryThresholdPercent'],
  [['container', { containerName: 'postgres:17' }], 'containerName'],
  [['service', { unitName: 'nginx; reboot' }], 'unitName'],
])('rejects %j at its field', (input, fieldName) => {
  expect(parseTarget(input).error?.issues.map(({ path }) => path)).toEqual([[fieldName]]);
});
