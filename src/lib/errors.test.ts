import { describeError, KnownError } from './errors';

test.each([
  [new Error('database or disk is full (code 13 SQLITE_FULL)'), 'Cihazda yer kalmadı'],
  [new Error('java.io.IOException: write failed: ENOSPC (No space left on device)'), 'Cihazda yer kalmadı'],
  [new Error('You can’t save the file “a.json” because the volume is out of space.'), 'Cihazda yer kalmadı'],
  [new DOMException('', 'QuotaExceededError'), 'Cihazda yer kalmadı'],
  [new Error('Row too big to fit into CursorWindow'), 'eksik ya da bozuk'],
  [new Error('open failed: ENOENT (No such file or directory)'), 'yerinde değil'],
  [new Error('open failed: EACCES (Permission denied)'), 'izin vermedi'],
  [new KnownError('damaged', 'chunk:notes:1 is missing.'), 'eksik ya da bozuk'],
])('%s is told in Turkish', (error, words) => {
  expect(describeError(error, 'tr')).toContain(words);
});

test('an error that the app cannot explain is quoted', () => {
  expect(describeError(new Error('E42'), 'en')).toBe('E42');
  expect(describeError('E42', 'tr')).toBe('Beklenmeyen bir sorun oluştu (teknik ayrıntı: E42).');
});
