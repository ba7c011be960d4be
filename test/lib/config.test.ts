import { parseApiUrl } from '@/lib/config';

describe('parseApiUrl', () => {
  it('returns an https URL without its trailing slash', () => {
    expect(parseApiUrl('https://api.finfolio.test/v1/')).toBe(
      'https://api.finfolio.test/v1'
    );
  });

  it.each([undefined, '', 'api.finfolio.test', 'http://api.finfolio.test'])(
    'rejects %j and names the setting',
    (value) => {
      expect(() => parseApiUrl(value)).toThrow('EXPO_PUBLIC_API_URL');
    }
  );
});
