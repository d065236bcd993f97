import { BODIES } from '@/engine/cars/bodies';
import type { Violation } from '@/engine/validation/violation';
import { paragraphsOf } from '@/features/show/paragraphs';
import { messagesIn } from '@/i18n/languages';

test.each([
  ['warn', 3, 3, /lit for/],
  ['warn', 14, 3, /^And 12 more like these\.$/],
  ['fail', 14, 14, /lit for/],
])('at level %s, %i findings of one rule take %i lines', (level, count, lineCount, lastLine) => {
  const rule = level === 'warn' ? 'duty_near_cap' : 'duty';
  const violation = { rule, level, channelId: 'brake', atMs: 0, dutyPct: 85, maxPct: 85 };
  const [{ text }] = paragraphsOf(
    Array(count).fill(violation as Violation),
    BODIES.x,
    messagesIn('en'),
  );
  expect(text.split('\n')).toHaveLength(lineCount);
  expect(text.split('\n').at(-1)).toMatch(lastLine);
});
