import { rerankByRegion } from '@/lib/domain/region';

import { buildCandidate } from '../../factories/candidate';

const AMERICAN_PERCH = buildCandidate({
  speciesId: 'yellow-perch',
  confidence: 0.5,
  traits: ['Golden-yellow flanks'],
  lengthCm: 21,
});
const EUROPEAN_PERCH = buildCandidate({
  speciesId: 'european-perch',
  confidence: 0.3,
  traits: ['Red-orange lower fins'],
  lengthCm: 25,
});
const CANDIDATES = [AMERICAN_PERCH, EUROPEAN_PERCH];

describe('rerankByRegion', () => {
  it.each([
    ['America/Chicago', 'red-drum'],
    ['America/Argentina/Ushuaia', 'red-drum'],
    ['US/Central', 'red-drum'],
    ['Canada/Eastern', 'red-drum'],
    ['Europe/Paris', 'european-sea-bass'],
    ['Atlantic/Canary', 'european-sea-bass'],
    ['Australia/Darwin', 'barramundi'],
    ['Pacific/Auckland', 'barramundi'],
  ])('in %s, ranks %s first', (timeZone, speciesId) => {
    const candidates = ['red-drum', 'european-sea-bass', 'barramundi']
      .filter((otherId) => otherId !== speciesId)
      .map((otherId) => buildCandidate({ speciesId: otherId, confidence: 0.4 }))
      .concat(buildCandidate({ speciesId, confidence: 0.2 }));

    const [suggestion] = rerankByRegion(candidates, timeZone);

    expect(suggestion?.speciesId).toBe(speciesId);
  });

  it('keeps the total confidence', () => {
    const totalConfidence = rerankByRegion(CANDIDATES, 'Europe/Paris').reduce(
      (sum, { confidence }) => sum + confidence,
      0
    );

    expect(totalConfidence).toBeCloseTo(0.8);
  });

  it('keeps each candidate’s own traits and length', () => {
    expect(rerankByRegion(CANDIDATES, 'Europe/Paris')).toEqual([
      { ...EUROPEAN_PERCH, confidence: expect.any(Number) },
      { ...AMERICAN_PERCH, confidence: expect.any(Number) },
    ]);
  });

  it('keeps a clear match from another continent first', () => {
    const candidates = [
      { ...AMERICAN_PERCH, confidence: 0.97 },
      { ...EUROPEAN_PERCH, confidence: 0.01 },
    ];

    const [suggestion] = rerankByRegion(candidates, 'Europe/Paris');

    expect(suggestion?.speciesId).toBe('yellow-perch');
  });

  it.each(['UTC', 'Asia/Tokyo', 'Etc/GMT+5', ''])(
    'changes nothing in the unknown time zone %j',
    (timeZone) => {
      expect(rerankByRegion(CANDIDATES, timeZone)).toEqual([
        AMERICAN_PERCH,
        EUROPEAN_PERCH,
      ]);
    }
  );

  it('changes nothing when every confidence is 0', () => {
    const candidate = buildCandidate({ confidence: 0 });

    expect(rerankByRegion([candidate], 'Europe/Paris')).toEqual([candidate]);
  });
});
