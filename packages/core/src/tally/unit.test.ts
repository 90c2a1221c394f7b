import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { addToGroups, ceilingOf, tallyUnit, type Groups } from './unit';
import { readingOf, totalOf, votesFor, votesOf } from './votes';

type Figures = Record<string, number | null>;

function tally(reports: (Figures | [Figures, string])[], ceiling = 1000) {
  const groups: Groups = new Map();
  reports.forEach((report, at) => {
    const [figures, photo] = Array.isArray(report) ? report : [report, `photo ${at}`];
    addToGroups(groups, readingOf(figures), photo);
  });
  const { counted, ...rest } = tallyUnit(groups, ceiling);
  return { ...rest, votes: votesOf(counted) };
}

it.each([
  [null, 5000],
  [0, 5000],
  [15, 1000],
  [1001, 1001],
  [11_512, 11_512],
])('a unit with %s registered voters has a ceiling of %i', (voters, ceiling) => {
  expect(ceilingOf(voters)).toBe(ceiling);
});

describe('a unit', () => {
  const sheet = { APC: 68, LP: 47 };

  it('counts one report as single', () => {
    expect(tally([sheet])).toEqual({ status: 'single', votes: sheet, stake: 0, setAside: 0 });
  });

  it('reads blank, absent and zero alike, and counts agreeing reports once', () => {
    const reports = [sheet, { LP: 47, APC: 68, PDP: null }, { ...sheet, NNPP: 0 }];
    expect(tally(reports)).toMatchObject({ status: 'corroborated', votes: sheet });
  });

  it('takes agreeing reports of one photo as one', () => {
    const copies: [Figures, string][] = [1, 2, 3].map(() => [{ APC: 900 }, 'copied']);
    expect(tally(copies).status).toBe('single');
    expect(tally([...copies, sheet, sheet])).toMatchObject({ status: 'contested', votes: sheet, stake: 879 });
  });

  it("counts each party's lowest figure when a tie's gaps add up to 10", () => {
    const result = tally([sheet, { APC: 62, LP: 50, PDP: 1 }]);
    expect([result.status, result.votes]).toEqual(['contested', { APC: 62, LP: 47 }]);
  });

  it('counts nothing when they add up to 11', () => {
    expect(tally([sheet, { APC: 62, LP: 50, PDP: 2 }])).toEqual({
      status: 'tied',
      votes: {},
      stake: 115,
      setAside: 0,
    });
  });

  it('measures a tie among the largest groups only', () => {
    const near = { APC: 67, LP: 47 };
    expect(tally([sheet, sheet, near, near, { APC: 5 }]).votes).toEqual(near);
  });

  it('sets aside a blank sheet and one over the ceiling, but not one at it or one of zeros', () => {
    expect(tally([{ APC: null }, {}])).toEqual({ status: 'set_aside', votes: {}, stake: 0, setAside: 2 });
    expect(tally([{ APC: 600, LP: 401 }])).toMatchObject({ status: 'set_aside', stake: 1000 });
    expect(tally([{ APC: 600, LP: 400 }]).status).toBe('single');
    expect(tally([{ APC: 0 }]).status).toBe('single');
  });

  it('is not contested by a report that is set aside', () => {
    expect(tally([sheet, { APC: 9000 }, { APC: 9000 }])).toMatchObject({ status: 'single', setAside: 2 });
  });

  it('counts a party whose acronym is a member of every object', () => {
    expect(tally([{ valueOf: 5, APC: 1 }, { APC: 1 }]).votes).toEqual({ APC: 1 });
  });
});

describe('for any reports', () => {
  const figure = fc.constantFrom(null, 0, 1, 4, 9, 500, 990);
  const report = fc.tuple(
    fc.dictionary(fc.constantFrom('APC', 'LP', 'PDP'), figure),
    fc.constantFrom('a', 'b', 'c'),
  );
  const reports = fc.array(report, { maxLength: 8 });

  it('neither order nor repetition matters', () => {
    fc.assert(
      fc.property(reports, (some) => {
        expect(tally([...some, ...some].reverse())).toEqual(tally(some));
      }),
      { seed: 1 },
    );
  });

  it('what counts is within the ceiling, and each figure was reported', () => {
    fc.assert(
      fc.property(reports, (some) => {
        const { votes } = tally(some);
        expect(totalOf(votes)).toBeLessThanOrEqual(1000);
        for (const party of Object.keys(votes)) {
          expect(some.map(([figures]) => figures[party])).toContain(votesFor(votes, party));
        }
      }),
      { seed: 1 },
    );
  });
});

it('settles a tie of many readings that each name another party', () => {
  const groups = new Map(Array.from({ length: 50_000 }, (_, at) => [`P${at}=1`, new Set(['photo'])]));
  expect(tallyUnit(groups, 1000).status).toBe('tied');
});
