import { describe, expect, it } from 'vitest';

import { readEid, scansEnding, withoutScan } from './tag';

const EID = '982000001088420';

describe('an EID', () => {
  it.each([
    EID,
    '982 000001088420',
    '982.000001088420',
    '982-000001088420',
    '982_000001088420',
    '0982000001088420',
    'LA 982 000001088420',
    'LA 00000 0 982 000001088420',
    'A0040000982000001088420',
    '1000000982000001088420',
    '8000F58000109BA4',
    '8000f58000109ba4',
    '3D6.0000109BA4',
    ' 982 000001088420\r\n',
  ])('is read from %j, also after a weight', (text) => {
    expect(readEid(text)).toBe(EID);
    expect(scansEnding(`362${text}`)).toContainEqual({ eid: EID, before: '362' });
    expect(withoutScan(`Angus${text}${text}`)).toBe('Angus');
  });

  it.each(['8000130000109324', '04C.0000109324', '76000001086244', '76.000001086244'])(
    'gets back the zero of a country code below 100: %s',
    (text) => expect(readEid(text)).toBe('076000001086244'),
  );

  it('is hexadecimal by its form, even with no letter in it', () => {
    expect(readEid('384.0000109324')).toBe('900000001086244');
  });

  it.each([
    '',
    '362',
    '9820000010884',
    '982.0000010884',
    '3982000001088420',
    '8000F58000109BA',
    '9.99E+14',
    'A-001',
  ])('is not "%s"', (text) => expect(readEid(text)).toBeNull());
});
