import type { Fix } from '../pings/fix';
import { isUsable } from '../pings/grading';
import { legTo, moveCost, outlierCost, stayCost, withOutlier, type Run } from './costs';
import { moveTo, stayOn, type Stay } from './stays';

/**
 * One way to explain a shift's fixes so far: at each, the phone stayed, or moved, or gave an
 * outlier. The marker is the end of the cheapest story, and the trail is the whole of it.
 */
export interface Story {
  cost: number;
  /** Where it leaves the phone. Null if it takes every fix for an outlier. */
  stay: Stay | null;
  /** The newest outliers since then. */
  outliers: Run | null;
  past?: Past;
}

/** The believed fixes, newest first, each as the stay that it ended. Only a trail needs them. */
interface Past {
  stay: Stay;
  before: Past | undefined;
}

/** So many stories that doubt the newest fixes are kept, in case they prove right. */
const DOUBTS_KEPT = 2;

/** A story this many outliers behind the best is given up, which keeps the marker's state small. */
const HOPELESS = 2;

export const UNTOLD: readonly Story[] = [{ cost: 0, stay: null, outliers: null }];

const byCost = (a: Story, b: Story): number => a.cost - b.cost;

/**
 * One step of a cheapest-path search: the stories worth keeping after a later fix, cheapest first.
 * Of those that stay at the fix only the cheapest has a future, and so of those that move to it.
 */
export function readFix(stories: readonly Story[], fix: Fix): readonly Story[] {
  if (!isUsable(fix)) return stories;
  const doubts: Story[] = [];
  let stayed: Story | undefined;
  let moved: Story | undefined;

  for (const { cost, stay, outliers, past } of stories) {
    const staying = stay ? stayCost(stay, fix) : Infinity;
    if (!stay || staying === Infinity) {
      const run = withOutlier(outliers, fix);
      doubts.push({
        cost: cost + outlierCost(fix, stay, outliers, run),
        stay,
        outliers: run,
        past,
      });
    } else if (cost + staying < (stayed?.cost ?? Infinity)) {
      stayed = believing(stayOn(stay, fix), cost + staying, past);
    }

    // A move is worth weighing only if no cheaper story is at the fix already.
    const toBeat = Math.min(stayed?.cost ?? Infinity, moved?.cost ?? Infinity);
    if (cost >= toBeat) continue;
    const leg = stay && legTo(fix, stay, outliers);
    const moving = stay && leg ? moveCost(stay, leg, fix) : 0;
    if (cost + moving < toBeat) moved = believing(moveTo(fix, stay, leg), cost + moving, past);
  }

  const believed = [stayed, moved].filter((story) => story !== undefined);
  const kept = believed.concat(doubts.sort(byCost).slice(0, DOUBTS_KEPT)).sort(byCost);
  return kept.filter(({ cost }) => cost < (kept[0]?.cost ?? 0) + HOPELESS);
}

function believing(stay: Stay, cost: number, before: Past | undefined): Story {
  return { cost, stay, outliers: null, past: { stay, before } };
}

/** The stays of the cheapest story of fixes in order of time, each with its own. */
export function likeliestStays(fixes: readonly Fix[]): { stay: Stay; fixes: Fix[] }[] {
  const told: { stay: Stay; fixes: Fix[] }[] = [];
  for (let past = fixes.reduce(readFix, UNTOLD)[0]?.past; past; past = past.before) {
    const { stay } = past;
    const later = told.at(-1);
    if (later?.stay.from === stay.from) later.fixes.push(stay.last);
    else told.push({ stay, fixes: [stay.last] });
  }
  for (const each of told) each.fixes.reverse();
  return told.reverse();
}
