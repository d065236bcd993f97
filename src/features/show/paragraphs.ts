import type { CarBody } from '@/engine/cars/profiles';
import type { Violation } from '@/engine/validation/violation';
import type { Messages } from '@/i18n/languages';

/** An imported show can earn the same warning on every lamp. Failures are always listed in full. */
const WARNINGS_PER_RULE = 2;

/** A paragraph for each rule that was broken. */
export function paragraphsOf(violations: readonly Violation[], body: CarBody, t: Messages) {
  const levels = new Map(violations.map(({ rule, level }) => [rule, level]));
  return [...levels].map(([rule, level]) => {
    const lines = violations
      .filter((violation) => violation.rule === rule)
      .map((violation) => t.violation(violation, body));
    const spareCount = level === 'warn' ? lines.length - WARNINGS_PER_RULE : 0;
    if (spareCount > 1) lines.splice(WARNINGS_PER_RULE, spareCount, t.budgets.andMore(spareCount));
    return { rule, level, text: lines.join('\n') };
  });
}
