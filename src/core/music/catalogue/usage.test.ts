import { TEMPLATES } from './templates';
import { usageOf } from './usage';

const DEGREE = String.raw`(?:root|[♭♯]\d+|\d+(?:nd|rd|th)|(?<=natural )\d+)`;
/** "The 3rd and 7th" are degrees. "A 3rd" and "three 4ths" are intervals. */
const MENTION = new RegExp(
  String.raw`(?:^|\. |\b(?:the|its|whose|with) )(?:natural |raised )?(${DEGREE}(?:(?:, | and )${DEGREE})*)\b(?![- ]position)`,
  'gi',
);

const degreesIn = (text) => [...text.matchAll(MENTION)].flatMap(([, list]) => list.split(/, | and /));

/** "The 3rd" may be major or minor, but "the ♭9" is only that. */
function isIn(labels, degree) {
  if (/^[♭♯]/.test(degree)) return labels.includes(degree.replace('♭', 'b').replace('♯', '#'));
  const number = /root/i.test(degree) ? 1 : parseInt(degree);
  return labels.some((label) => Number(label.replace(/\D/g, '')) === number);
}

test('degrees are told from intervals', () => {
  expect(degreesIn('The 3rd and 7th go under three 4ths and a 3rd. Root and ♭9, with its 5th.')).toEqual([
    '3rd',
    '7th',
    'Root',
    '♭9',
    '5th',
  ]);
});

test('no description names a degree that its voicing lacks', () => {
  const faults = TEMPLATES.flatMap((template) =>
    degreesIn(usageOf(template))
      .filter((degree) => !isIn(template.intervalLabels, degree))
      .map((degree) => `${template.id}: ${degree}`),
  );
  expect(faults).toEqual([]);
});

test('a name or description that says what is lowest or on top is right', () => {
  const places = [
    [new RegExp(`(${DEGREE}) (?:in the bass|lowest)|from the (${DEGREE})`, 'g'), 0],
    [new RegExp(`(${DEGREE}) (?:rings )?on top`, 'g'), -1],
  ];
  const claims = TEMPLATES.flatMap((template) =>
    places.flatMap(([pattern, place]) =>
      [...`${template.name}. ${usageOf(template)}`.matchAll(pattern)].map(([words, one, other]) => ({
        words: `${template.id}: ${words}`,
        isTrue: isIn([template.intervalLabels.at(place)], one ?? other),
      })),
    ),
  );
  expect(claims.length).toBeGreaterThan(40);
  expect(claims.filter(({ isTrue }) => !isTrue)).toEqual([]);
});

test('a description that speaks of hands agrees with the table', () => {
  for (const template of TEMPLATES) {
    const { id, inLeft, intervalLabels } = template;
    const usage = usageOf(template);
    const isLeftAlone = inLeft === intervalLabels.length;
    if (/left-hand|for the left hand/.test(usage)) expect([id, isLeftAlone]).toEqual([id, true]);
    if (/two hands|two-handed|each hand|in the right/.test(usage))
      expect([id, inLeft > 0 && !isLeftAlone]).toEqual([id, true]);
  }
});
