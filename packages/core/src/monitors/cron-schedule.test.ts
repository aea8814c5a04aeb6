import fc from 'fast-check';

import { DAY_MS } from '../time';
import { getNextCronRunAt, getNextCronRuns, parseCronExpression } from './cron-schedule';

function listRuns(expression: string, timeZone: string, start: string, count: number): string[] {
  return getNextCronRuns({ expression, timeZone }, Date.parse(start), count).map((runAt) =>
    new Date(runAt).toISOString().slice(5, 16),
  );
}

describe('parseCronExpression', () => {
  it.each([
    ['0 3 * * *', '0 3 * * *'],
    ['  */15\t9-17  * * MON-FRI\n', '*/15 9-17 * * mon-fri'],
    ['0, 30 * * * *', '0,30 * * * *'],
    ['0 0 29 2 *', '0 0 29 2 *'],
    ['"0 3 * * *"', '0 3 * * *'],
    [' @Daily ', '@daily'],
  ])('accepts %j', (text, expected) => {
    expect(parseCronExpression(text)).toEqual({ isValid: true, value: expected });
  });

  it.each([
    ['', 'Enter a schedule'],
    ['0 3 * *', 'not 4'],
    ['0 3 * * * /usr/bin/backup', 'Leave out seconds and the command'],
    ['61 * * * *', '“61” is not a valid minute'],
    ['0 3:00 * * *', '“3:00” is not a valid hour'],
    ['0 0 * * monday', '“monday” is not a valid weekday'],
    ['0 0 30 2 *', 'never occurs'],
    ['@reboot', 'no fixed time'],
    ['@often', 'Use @hourly'],
    [`${'1,'.repeat(200)}1 * * * *`, 'at most 256'],
  ])('rejects %j with its cause', (text, expected) => {
    expect(parseCronExpression(text)).toEqual({ isValid: false, message: expect.stringContaining(expected) });
  });

  it('accepts only expressions that have a next run', () => {
    const field = fc.constantFrom('*', '*', '1', '2', '7', '31', '*/2', '1-5', '5-1', '1,2', 'feb', 'l', '?');
    const text = fc.array(field, { minLength: 5, maxLength: 5 }).map((fields) => fields.join(' '));

    fc.assert(
      fc.property(text, (expression) => {
        fc.pre(parseCronExpression(expression).isValid);
        expect(listRuns(expression, 'Asia/Tokyo', '2027-01-08T00:00Z', 1)).toHaveLength(1);
      }),
    );
  });
});

describe('getNextCronRuns', () => {
  it('evaluates a nickname in the time zone', () => {
    expect(listRuns('@daily', 'Asia/Kolkata', '2027-01-08T00:00Z', 2)).toEqual([
      '01-08T18:30',
      '01-09T18:30',
    ]);
  });

  it('reads a step without a range as starting at its number', () => {
    expect(listRuns('5/30 * * * *', 'UTC', '2027-01-08T00:00Z', 2)).toEqual(['01-08T00:05', '01-08T00:35']);
  });

  it('runs on either day field when both are restricted', () => {
    expect(listRuns('0 0 9 * mon', 'UTC', '2027-01-08T00:00Z', 2)).toEqual(['01-09T00:00', '01-11T00:00']);
  });

  it('needs both day fields when one starts with an asterisk', () => {
    expect(listRuns('0 0 */2 * mon', 'UTC', '2027-01-08T00:00Z', 2)).toEqual(['01-11T00:00', '01-25T00:00']);
  });

  it.each([
    ['Europe/Berlin', '2027-03-27T00:00Z', ['03-27T01:30', '03-28T01:00', '03-29T00:30']],
    ['America/New_York', '2027-03-13T00:00Z', ['03-13T07:30', '03-14T07:00', '03-15T06:30']],
  ])('runs a skipped time when daylight saving starts in %s', (timeZone, start, expected) => {
    expect(listRuns('30 2 * * *', timeZone, start, 3)).toEqual(expected);
  });

  it.each([
    ['Europe/Berlin', '30 2 * * *', '2027-10-31T00:00Z', ['10-31T00:30', '11-01T01:30']],
    ['Europe/Berlin', '30 2,14 * * *', '2027-10-31T00:00Z', ['10-31T00:30', '10-31T13:30']],
    ['America/New_York', '30 1 * * *', '2027-11-07T00:00Z', ['11-07T05:30', '11-08T06:30']],
  ])('runs a repeated time once when daylight saving ends in %s', (timeZone, expression, start, expected) => {
    expect(listRuns(expression, timeZone, start, 2)).toEqual(expected);
  });

  it.each([
    ['2027-03-27T23:30Z', ['03-28T00:00', '03-28T01:00', '03-28T02:00']],
    ['2027-10-30T23:30Z', ['10-31T00:00', '10-31T01:00', '10-31T02:00']],
  ])('keeps an hourly job hourly across the change after %s', (start, expected) => {
    expect(listRuns('@hourly', 'Europe/Berlin', start, 3)).toEqual(expected);
  });
});

describe('getNextCronRunAt', () => {
  it('gives the first of getNextCronRuns in the weeks around daylight saving changes', () => {
    fc.assert(
      fc.property(
        fc.record({
          expression: fc.constantFrom('30 2 * * *', '*/20 * * * *', '15 1-3 * * 0', '@daily', '30 2 28 3 *'),
          timeZone: fc.constantFrom(
            'Europe/Berlin',
            'America/Santiago',
            'Australia/Lord_Howe',
            'Pacific/Chatham',
            'UTC',
          ),
        }),
        fc.constantFrom(Date.UTC(2027, 2, 24), Date.UTC(2027, 8, 22), Date.UTC(2027, 9, 22)),
        fc.noBias(fc.nat(16 * DAY_MS)),
        (schedule, startAt, elapsedMs) => {
          const timestamp = startAt + elapsedMs;

          expect([getNextCronRunAt(schedule, timestamp)]).toEqual(getNextCronRuns(schedule, timestamp, 1));
        },
      ),
      { numRuns: 1000 },
    );
  });
});
