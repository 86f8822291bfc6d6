import {type HomeStats, runCovering} from '@kelpling/rules';

/** The catalogue's figure for a trip not made by car, so that 10 km cycled reads as 10 km. */
const CAR_KG_PER_KM = 0.2;
const EARLY_MILESTONES = [10, 25, 50];
const MILESTONE_EVERY = 100;

interface Cheer {
  moment: 'empty' | 'onItsWay' | 'back' | 'nextDay' | 'first' | 'milestone' | 'fresh' | 'streak';
  count?: number;
}

/** What the companion has to say. No moment mentions a streak that was lost. */
export function getCheer(stats: HomeStats | undefined, unsentActions: number): Cheer {
  if (!stats) return {moment: 'back'};
  const {totalActions, pendingActions, streakDays} = stats;

  if (totalActions === 0) return {moment: pendingActions + unsentActions ? 'onItsWay' : 'empty'};
  if (!runCovering(stats.runs, stats.today)) {
    if (unsentActions > 0) return {moment: 'onItsWay'};
    return streakDays === 0 ? {moment: 'back'} : {moment: 'nextDay', count: streakDays + 1};
  }
  if (totalActions === 1) return {moment: 'first'};
  if (EARLY_MILESTONES.includes(totalActions) || totalActions % MILESTONE_EVERY === 0) {
    return {moment: 'milestone', count: totalActions};
  }
  return streakDays === 1 ? {moment: 'fresh'} : {moment: 'streak', count: streakDays};
}

/** The saving as a car trip: this week's, else all of it, and none while it is under a kilometre. */
export function getCarTrip({weekCo2Kg, totalCo2Kg}: HomeStats) {
  const period = weekCo2Kg >= CAR_KG_PER_KM ? 'week' : 'total';
  const kg = period === 'week' ? weekCo2Kg : totalCo2Kg;
  return kg >= CAR_KG_PER_KM ? ({period, km: Math.round(kg / CAR_KG_PER_KM)} as const) : null;
}
