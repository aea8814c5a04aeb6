import fc from 'fast-check';

import { parseHeartbeatPing, parseScriptPing } from './parse-ping';

describe('parseHeartbeatPing', () => {
  it.each([
    [{ signal: '0', body: 'Done\r\n' }, 'success', 'Done'],
    [{ signal: 'fail' }, 'failure', 'Reported a failure'],
    [{ signal: '255' }, 'failure', 'Exit code 255'],
    [{ signal: '3', body: '\u001b[31mNo space\u001b[0m' }, 'failure', 'Exit code 3: No space'],
    [{ status: 'UP', msg: 'OK' }, 'success', 'OK'],
    [{ status: 'error', msg: 'Timeout' }, 'failure', 'Timeout'],
  ])('reads %j as a %s', (request, kind, detail) => {
    expect(parseHeartbeatPing({ body: '', ...request })).toEqual({ isValid: true, value: { kind, detail } });
  });

  it("takes a progress bar's last state as the last line", () => {
    const body = `${'Copying 10%\r'.repeat(50)}Killed`;

    expect(parseHeartbeatPing({ signal: 'fail', body })).toMatchObject({
      value: { detail: expect.stringMatching(/^Killed\n\n/) },
    });
  });

  it('keeps the end of any log within 1,000 characters', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'grapheme', maxLength: 3000, size: 'max' }), (output) => {
        expect(parseHeartbeatPing({ signal: '255', body: `${output}\nDisk full` })).toMatchObject({
          value: { detail: expect.stringMatching(/^[^]{0,991}Disk full$/) },
        });
      }),
    );
  });

  it.each(['256', '-1', '$?', 'finish'])('rejects the suffix %s', (signal) => {
    expect(parseHeartbeatPing({ signal, body: '' })).toMatchObject({
      message: expect.stringMatching(/^exitCode:/),
    });
  });
});

describe('parseScriptPing', () => {
  it.each([
    ['{"ok":true}', 'success', ''],
    ['\uFEFF{"msg": null, "ok": "True"}\r\n', 'success', ''],
    ['{"ok":false,"msg":93}', 'failure', '93'],
    ['ok=false&msg=Disk+full', 'failure', 'Disk full'],
    ['{"ok": false, "msg": "No "data"\nat all"}', 'failure', 'No "data"\nat all'],
    ['{"ok":false,"msg":"Cut of', 'failure', 'Cut of'],
  ])('reads %j as a %s', (body, kind, detail) => {
    expect(parseScriptPing(body)).toEqual({ isValid: true, value: { kind, detail } });
  });

  it.each(['', '{}', '[true]', '{"ok":0}', '{"ok":"maybe"}', '{ok'])(
    'rejects %j and names the field',
    (body) => {
      expect(parseScriptPing(body)).toMatchObject({ message: expect.stringMatching(/^ok:/) });
    },
  );

  it('keeps the result whatever a shell inserts as the message', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary-ascii' }), (message) => {
        expect(parseScriptPing(`{"ok":false,"msg":"${message}"}`)).toMatchObject({
          value: { kind: 'failure' },
        });
      }),
    );
  });
});
