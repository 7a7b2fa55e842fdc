import { interpretLine } from './parse';

const parse = (line: string) => interpretLine(line, { now: new Date('2027-01-06T10:00') });

test.each([
  'buy everyday shoes',
  'watch 28 days later',
  'stream 28 Years Later with Sam',
  'read John 3:16',
  'memorise 1 Peter 5:10',
  'copy out Romans 8:28',
  'Friday the 13th movie',
  'watch Friday the 13th',
  'order cum laude certificate',
])('"%s" is all title', (line) => {
  expect(parse(line)).toMatchObject({ title: line, chips: [] });
});

test.each([
  ['stretch everyday', { title: 'stretch', repeat: { freq: 'daily' } }],
  ['everyday take vitamins', { title: 'take vitamins', repeat: { freq: 'daily' } }],
  ['walk everyday 7am', { title: 'walk', repeat: { freq: 'daily' } }],
  ['call back 2 days later', { title: 'call back', startAt: '2027-01-08' }],
  ['call John 3:15', { title: 'call John', startAt: '2027-01-06T15:15' }],
  ['read John 3:16 at 9pm', { title: 'read John 3:16', startAt: '2027-01-06T21:00' }],
  ['Friday the 15th movie', { title: 'movie', startAt: '2027-01-15' }],
  ['next Tuesday road trip', { title: 'road trip', startAt: '2027-01-12' }],
  ['5 March street party', { title: 'street party', startAt: '2027-03-05' }],
  ['parcel to 14 May Street tomorrow', { title: 'parcel to 14 May Street', startAt: '2027-01-07' }],
  ['Friday week review', { title: 'week review', startAt: '2027-01-08' }],
  ['jab Tuesday week at 3pm', { title: 'jab', startAt: '2027-01-19T15:00' }],
  ['10 Kasım annemi ara', { title: 'annemi ara', startAt: '2027-11-10' }],
  ['haftaya çar kontrol', { title: 'kontrol', startAt: '2027-01-13' }],
  ['29 Ekim dişçi', { title: 'dişçi', startAt: '2027-10-29' }],
  ['bu akşam dersini çalış', { title: 'dersini çalış', startAt: '2027-01-06T19:00' }],
])('"%s" still says when', (line, expected) => {
  expect(parse(line)).toMatchObject(expected);
});
