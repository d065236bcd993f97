import { writeFailure } from '@/core/failure';

test.each([
  new DOMException('The operation failed', 'QuotaExceededError'),
  new Error('Error code 13: database or disk is full'),
  new Error('Error: Error code 10: disk I/O error'),
  new Error('write failed: ENOSPC (No space left on device)'),
])('“%s” means that storage is full', (error) => {
  expect(writeFailure(error).problem).toEqual({ kind: 'storage_full' });
});

test('any other failed write keeps its own words', () => {
  const detail = 'Read-only file system';
  expect(writeFailure(new Error(detail)).problem).toEqual({ kind: 'write_failed', detail });
});
