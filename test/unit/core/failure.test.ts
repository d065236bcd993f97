import { writeFailure } from '@/core/failure';

test.each([
  ['a browser', new DOMException('The operation failed', 'QuotaExceededError')],
  ['SQLite', new Error('Error code 13: database or disk is full')],
  ['SQLite in a browser', new Error('Error: Error code 10: disk I/O error')],
  ['Android', new Error('write failed: ENOSPC (No space left on device)')],
])('full storage is understood as %s says it', (_, error) => {
  expect(writeFailure(error).problem).toEqual({ kind: 'storage_full' });
});

test('any other failed write keeps its own words', () => {
  const detail = 'Read-only file system';
  expect(writeFailure(new Error(detail)).problem).toEqual({ kind: 'write_failed', detail });
});
