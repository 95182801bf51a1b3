import { countBy } from 'es-toolkit/array/countBy';
import full from '@/assets/checklists/full.json';
import preparation from '@/assets/checklists/preparation.json';
import standard from '@/assets/checklists/standard.json';
import stopTitles from '@/assets/checklists/stops.json';
import { getWalkZone, WALK_STOPS } from '@/lib/walk/stops';

const LANGUAGES = ['en', 'de'] as const;
const MODELS = ['crossover', 'sedan'] as const;
const MAX_TEXT_LENGTH = 200;

type Model = (typeof MODELS)[number];
type LocalizedText = Record<(typeof LANGUAGES)[number], string>;

interface Item {
  key: string;
  onlyFor?: string;
  text: LocalizedText;
  hint: LocalizedText;
}

const standardChecks = standard.sections.flatMap((section) => section.checks);
const fullChecks = full.sections.flatMap((section): Item[] => section.checks);

function filterByModel(checks: Item[], model: Model): Item[] {
  return checks.filter((check) => check.onlyFor === undefined || check.onlyFor === model);
}

function findDuplicates(values: string[]): string[] {
  return values.filter((value, index) => values.indexOf(value) !== index);
}

function isBlank(value: string | undefined): boolean {
  return value === undefined || value.trim() === '';
}

describe('Standard checklist', () => {
  it('has 48 checks', () => {
    expect(standardChecks).toHaveLength(48);
  });

  it('has 15 essential checks', () => {
    expect(standardChecks.filter((check) => check.essential)).toHaveLength(15);
  });

  it.each([/charge port/i, /charging cables/i, /panel gaps/])(
    'has an essential check for %s',
    (subject) => {
      const essentialTexts = standardChecks
        .filter((check) => check.essential)
        .map((check) => check.text.en);
      expect(essentialTexts).toContainEqual(expect.stringMatching(subject));
    },
  );

  it('has 9 essential checks outside, 4 inside and 2 on papers', () => {
    const essentialChecks = standardChecks.filter((check) => check.essential);
    expect(countBy(essentialChecks, (check) => getWalkZone(check.stop))).toEqual({
      outside: 9,
      inside: 4,
      papers: 2,
    });
  });

  it('goes around the locked car in one stop', () => {
    const lockedStops = WALK_STOPS.slice(0, WALK_STOPS.indexOf('doorOpenings'));
    const usedStops = lockedStops.filter((stop) =>
      standardChecks.some((check) => check.stop === stop),
    );
    expect(usedStops).toEqual(['overview', 'front', 'lap']);
  });

  it('has the nine sections in order', () => {
    expect(standard.sections.map((section) => section.title.en)).toEqual([
      'Panels',
      'Paint',
      'Glass',
      'Wheels and tires',
      'Interior',
      'Seats',
      'Dashboard',
      'Delivery essentials',
      'Electronics',
    ]);
  });

  it.each(LANGUAGES)('has a title in %s for every section', (language) => {
    expect(standard.sections.filter((section) => isBlank(section.title[language]))).toEqual([]);
  });

  it('assigns every check to a valid stop', () => {
    for (const check of standardChecks) {
      expect(WALK_STOPS).toContain(check.stop);
    }
  });
});

describe('Full checklists', () => {
  it("have one section per stop but Standard's lap, in walking order", () => {
    expect(full.sections.map((section) => section.stop)).toEqual(
      WALK_STOPS.filter((stop) => stop !== 'lap'),
    );
  });

  it('use only known models in onlyFor', () => {
    for (const check of fullChecks) {
      expect([undefined, ...MODELS]).toContain(check.onlyFor);
    }
  });

  describe.each(MODELS)('%s', (model) => {
    it('has 133 checks', () => {
      expect(filterByModel(fullChecks, model)).toHaveLength(133);
    });

    it('has 25 model-specific checks', () => {
      expect(fullChecks.filter((check) => check.onlyFor === model)).toHaveLength(25);
    });

    it('has no empty section', () => {
      const emptySections = full.sections.filter(
        (section) => filterByModel(section.checks, model).length === 0,
      );

      expect(emptySections).toEqual([]);
    });
  });
});

describe('Preparation list', () => {
  it('has 14 items', () => {
    expect(preparation.items).toHaveLength(14);
  });

  it('has the three groups in order', () => {
    const groups = new Set(preparation.items.map((item) => item.group));

    expect([...groups]).toEqual(['documents', 'timing', 'bringAlong']);
  });
});

describe('Stop titles', () => {
  it('cover exactly the walk stops', () => {
    expect(Object.keys(stopTitles)).toEqual(WALK_STOPS);
  });

  it.each(LANGUAGES)('exist in %s', (language) => {
    expect(Object.values(stopTitles).filter((title) => isBlank(title[language]))).toEqual([]);
  });
});

describe('Keys', () => {
  it('are unique across all lists', () => {
    const keys = [...standardChecks, ...fullChecks, ...preparation.items].map((item) => item.key);

    expect(findDuplicates(keys)).toEqual([]);
  });
});

describe.each<{ listName: string; items: Item[] }>([
  { listName: 'Standard', items: standardChecks },
  { listName: 'Crossover full', items: filterByModel(fullChecks, 'crossover') },
  { listName: 'Sedan full', items: filterByModel(fullChecks, 'sedan') },
  { listName: 'Preparation', items: preparation.items },
])('$listName wording', ({ items }) => {
  describe.each(LANGUAGES)('in %s', (language) => {
    it('has a text for every item', () => {
      expect(items.filter((item) => isBlank(item.text[language]))).toEqual([]);
    });

    it('has a hint for every item', () => {
      expect(items.filter((item) => isBlank(item.hint[language]))).toEqual([]);
    });

    it(`has no text longer than ${MAX_TEXT_LENGTH} characters`, () => {
      expect(items.filter((item) => item.text[language].length > MAX_TEXT_LENGTH)).toEqual([]);
    });

    it('has no duplicate text', () => {
      expect(findDuplicates(items.map((item) => item.text[language]))).toEqual([]);
    });

    it('has no hint equal to its text', () => {
      expect(items.filter((item) => item.hint[language] === item.text[language])).toEqual([]);
    });
  });
});
