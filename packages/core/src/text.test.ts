import { matchesSearch, revertSmartPunctuation, sortByName } from './text';

describe('revertSmartPunctuation', () => {
  it.each([
    ['“status”:”ok”', '"status":"ok"'],
    ['„status“:‚ok‘', `"status":'ok'`],
    ['«\u00a0ok\u00a0»', '"ok"'],
    ['it’s', "it's"],
    ['ls —all', 'ls --all'],
    ['Loading…', 'Loading...'],
  ])('reverts %s to %s', (text, expectedText) => {
    expect(revertSmartPunctuation(text)).toBe(expectedText);
  });
});

describe('matchesSearch', () => {
  it.each([
    ['Storefront', ' STORE '],
    ['Ann’s NAS', "ann's"],
    ["Ann's NAS", 'ann’s'],
  ])('finds %s with the query "%s"', (text, query) => {
    expect(matchesSearch(text, query)).toBe(true);
  });

  it('rejects text that lacks the query', () => {
    expect(matchesSearch('Storefront', 'nas')).toBe(false);
  });
});

describe('sortByName', () => {
  it('ignores letter case and accents', () => {
    const items = ['Zulip', 'Écran', 'api', 'Backup'].map((name) => ({ name }));

    expect(sortByName(items).map(({ name }) => name)).toEqual(['api', 'Backup', 'Écran', 'Zulip']);
  });

  it('leaves its argument in order', () => {
    const items = [{ name: 'b' }, { name: 'a' }];

    sortByName(items);

    expect(items).toEqual([{ name: 'b' }, { name: 'a' }]);
  });
});
