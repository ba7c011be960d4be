import {
  formatCatchCount,
  formatConfidence,
  formatDateTime,
} from '@/lib/domain/format';

describe('formatConfidence', () => {
  it.each([
    [0.29, '29%'],
    [0.4, '40%'],
    [1, '100%'],
  ])('shows %d as %s', (confidence, expected) => {
    expect(formatConfidence(confidence)).toBe(expected);
  });

  it('never shows a low confidence as 40%', () => {
    expect(formatConfidence(0.399)).toBe('39%');
  });

  it('never shows a match as 0%', () => {
    expect(formatConfidence(0.004)).toBe('<1%');
  });
});

describe('formatCatchCount', () => {
  it.each([
    [0, '0 catches'],
    [1, '1 catch'],
    [20_000, '20,000 catches'],
  ])('shows %d as %j', (catchCount, expected) => {
    expect(formatCatchCount(catchCount)).toBe(expected);
  });
});

describe('formatDateTime', () => {
  it('names the month and uses the 24-hour clock', () => {
    expect(formatDateTime('2026-07-04T18:05:00Z')).toBe('4 Jul 2026, 18:05');
  });
});
