import { localDateAt } from '@/core/basics/localDate';
import { type Balance, balanceOf } from '@/core/learner/progress/balance';
import { putDay, sumOfDays } from '@/core/learner/progress/days';
import { type CardProgress, UNSEEN } from '@/core/learner/progress/mastery';
import { historyFrom } from '@/core/learner/progress/tally';

function sumOfCards(earlier: CardProgress, later: CardProgress): CardProgress {
  return {
    ...(earlier.attempts > later.attempts ? earlier : later),
    attempts: earlier.attempts + later.attempts,
    correct: earlier.correct + later.correct,
    lastSeen: Math.max(earlier.lastSeen, later.lastSeen),
  };
}

/** The sum of the totals before a reset and after it. Nothing if a restore since has given them a shared past. */
export function unbroken(before: Balance, resetAt: number, after: Balance): Balance | undefined {
  const [earlier, later] = [historyFrom(before), historyFrom(after)];
  const sharesPast =
    later.cards.some(({ attempts, lastSeen }) => attempts > 0 && lastSeen <= resetAt) ||
    later.days.some(({ date }) => date < localDateAt(resetAt));
  if (sharesPast || later.days.length === 0) return undefined;
  const days = [...earlier.days];
  for (const day of later.days) putDay(days, day, sumOfDays);
  const cards = earlier.cards.map((card, position) => sumOfCards(card, later.cards[position] ?? UNSEEN));
  const sum = balanceOf({ ...earlier, cards, days });
  // With no schedule of its own, it is scheduled from the summed cards.
  return { cards: sum.cards, days: sum.days, level: sum.level, tempos: sum.tempos };
}
