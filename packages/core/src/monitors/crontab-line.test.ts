import { parseCrontabLine } from './crontab-line';

it.each([
  ['0 3 * * *', '0 3 * * *'],
  ['0 3 * * * /usr/local/bin/backup.sh --all >> /var/log/backup.log 2>&1', '0 3 * * *'],
  ['17 *\t* * *\troot    cd / && run-parts --report /etc/cron.hourly', '17 * * * *'],
  ['0, 30 9-17 * * Mon-Fri monit status', '0,30 9-17 * * mon-fri'],
  ['0 3 * * * 7z a backup.7z /srv', '0 3 * * *'],
  ['@daily "$HOME/backup.sh"', '@daily'],
  ['0 3 * * * # nightly', '0 3 * * *'],
  ['MAILTO=ops\r\n# Nightly backup\r\n0 3 * * * backup\r\n', '0 3 * * *'],
  [`0 3 * * * curl ${'x'.repeat(300)}`, '0 3 * * *'],
])('reads the schedule of %j', (text, expectedExpression) => {
  expect(parseCrontabLine(text)).toEqual({ isValid: true, value: expectedExpression });
});

it.each([
  ['0 0 3 * * *', 'not 6'],
  ['0 0 12 ? * MON-FRI backup', 'not 7'],
  ['0 3 * * * backup\n0 4 * * * prune', 'This has 2 jobs'],
  ['CRON_TZ=Europe/Berlin\n0 3 * * * backup', 'choose the time zone'],
  ['@reboot backup', 'no fixed time'],
])('rejects %j', (text, expectedMessage) => {
  expect(parseCrontabLine(text)).toEqual({
    isValid: false,
    message: expect.stringContaining(expectedMessage),
  });
});
