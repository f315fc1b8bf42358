import { isJitter, isJump, isUsable, type Fix } from '../pings/fix';
import { PING_INTERVAL_MS } from '../pings/sampling';
import { legTo, moveCost, outlierCost, stayCost, withOutlier, type Run } from './costs';
import { frozeAfterStopping, hasRested, moveTo, stayOn, type Spot, type Stay } from './stays';

/**
 * One way to explain a shift's fixes so far: at each, the phone stayed, or moved, or gave an
 * outlier. The marker is the end of the cheapest story, and the trail is the whole of it.
 */
export interface Story<End = Stay> {
  cost: number;
  /** Where it leaves the phone. Null if it takes every fix for an outlier. */
  stay: End | null;
  /** The newest outliers since then. */
  outliers: Run | null;
}

/** So many stories that doubt the newest fixes are kept, in case they prove right. */
const DOUBTS_KEPT = 2;

/** A story this many outliers behind the best is given up, which keeps the marker's state small. */
const MAX_OUTLIERS_BEHIND = 2;

export const FIRST_STORIES: readonly Story[] = [{ cost: 0, stay: null, outliers: null }];

const byCost = (a: Story, b: Story): number => a.cost - b.cost;

/**
 * One step of a cheapest-path search: the stories worth keeping after a later fix, cheapest first.
 * Of those that stay at the fix only the cheapest has a future, and so of those that move to it.
 * A fix that is too vague to use gives back the very same list.
 */
export function readFix(stories: readonly Story[], fix: Fix): readonly Story[] {
  if (!isUsable(fix)) return stories;
  const doubts: Story[] = [];
  let stayed: Story | undefined;
  let moved: Story | undefined;

  for (const { cost, stay, outliers } of stories) {
    const staying = stay ? stayCost(stay, fix) : Infinity;
    if (!stay || staying === Infinity) {
      const run = withOutlier(outliers, fix);
      doubts.push({ cost: cost + outlierCost(fix, stay, outliers, run), stay, outliers: run });
    } else if (cost + staying < (stayed?.cost ?? Infinity)) {
      stayed = { cost: cost + staying, stay: stayOn(stay, fix), outliers: null };
    }

    // A move is worth weighing only if no cheaper story is at the fix already.
    const toBeat = Math.min(stayed?.cost ?? Infinity, moved?.cost ?? Infinity);
    if (cost >= toBeat) continue;
    const leg = stay && legTo(fix, stay, outliers);
    const moving = cost + (stay && leg ? moveCost(stay, leg, fix) : 0);
    if (moving < toBeat) moved = { cost: moving, stay: moveTo(fix, stay, leg), outliers: null };
  }

  const believed = [stayed, moved].filter((story) => story !== undefined);
  const kept = believed.concat(doubts.sort(byCost).slice(0, DOUBTS_KEPT)).sort(byCost);
  return kept.filter(({ cost }) => cost < (kept[0]?.cost ?? 0) + MAX_OUTLIERS_BEHIND);
}

/**
 * Another program may send a fix every second, and the jitter between those would add up to
 * kilometres. A fix that shows no new place or time counts only while it is the newest.
 */
export function addsToStory([best]: readonly Story[], fix: Fix): boolean {
  const last = best?.outliers ? null : best?.stay?.last;
  return !last || fix.at - last.at >= PING_INTERVAL_MS / 2 || !isJitter(last, fix);
}

/** The cheapest story of fixes in order of time: its stays, each with the fixes that it believes. */
export function likeliestStory(fixes: readonly Fix[]): (Stay & Spot)[] {
  let stories = FIRST_STORIES;
  for (const fix of fixes) {
    if (addsToStory(stories, fix) || fix === fixes.at(-1)) stories = readFix(stories, fix);
  }
  const stays: (Stay & Spot)[] = [];
  for (let stay = stories[0]?.stay; stay; stay = stay.before) {
    if (stay.from === stays.at(-1)?.from) stays.at(-1)?.fixes.push(stay.last);
    else stays.push(Object.assign(stay, { fixes: [stay.last] }));
  }
  for (const stay of stays) stay.fixes.reverse();
  return startsFalsely(stays.reverse()) ? stays.slice(1) : stays;
}

/**
 * Nothing leads to a shift's first place. If the phone jumped from it to a rest, and only from
 * there left pings on the road, then the van was never at the first.
 */
function startsFalsely([first, second, ...later]: readonly Stay[]): boolean {
  if (!first || !second?.leg?.isHop || frozeAfterStopping(first) || !hasRested(second))
    return false;
  const isAway = ({ last }: Stay): boolean => isJump(second.last, last);
  const isOnRoad = ({ leg }: Stay): boolean => !!leg && !leg.isHop && leg.ms < PING_INTERVAL_MS / 2;
  return isAway(first) && later.some((stay) => isOnRoad(stay) && isAway(stay));
}
