import { type LiveQuery, shareQuery } from './live-query';

const sourceListeners = new Set<(value: string) => void>();
const SOURCE: LiveQuery<string> = {
  fetch: async () => '',
  subscribe(listener) {
    sourceListeners.add(listener);
    return () => sourceListeners.delete(listener);
  },
};

function publishValue(value: string): void {
  sourceListeners.forEach((listener) => listener(value));
}

function collectValues(query: LiveQuery<string>): string[] {
  const values: string[] = [];
  query.subscribe((value) => values.push(value));
  return values;
}

describe('shareQuery', () => {
  let query: LiveQuery<string>;

  beforeEach(() => {
    sourceListeners.clear();
    query = shareQuery(SOURCE);
  });

  it('gives a later subscriber the latest value', () => {
    collectValues(query);
    publishValue('first');

    expect(collectValues(query)).toEqual(['first']);
  });

  it('keeps publishing after the first subscriber has left', () => {
    const unsubscribe = query.subscribe(() => {});
    const values = collectValues(query);
    unsubscribe();

    publishValue('first');

    expect(values).toEqual(['first']);
  });

  it('ends the subscription with the last subscriber', () => {
    const unsubscribeFunctions = [query.subscribe(() => {}), query.subscribe(() => {})];

    unsubscribeFunctions.forEach((unsubscribe) => unsubscribe());

    expect(sourceListeners.size).toBe(0);
  });

  it('does not repeat a value of an ended subscription', () => {
    const unsubscribe = query.subscribe(() => {});
    publishValue('outdated');
    unsubscribe();
    collectValues(query);

    expect(collectValues(query)).toEqual([]);
  });
});
