import { useMemo } from 'react';
import type { Coordinates } from '@/lib/geo';
import type { MapShapes } from '../map/view/overlay';
import type { PlanDay } from '../plan/day-plan';
import { mapDayWalks } from './plan-walks';
import { useWalks } from './use-walks';
import { getWalkKey, listApproachLines } from './walk';

/** Returns the routes between the `stops` of `day`, and a straight line wherever there is no route. */
export function useDayShapes(
  day: PlanDay | undefined,
  stops: Coordinates[] | undefined,
): Pick<MapShapes, 'routes' | 'straightLines'> {
  const walks = useWalks(useMemo(() => (day ? [...mapDayWalks(day).values()] : []), [day]));
  return useMemo(() => {
    const routes = walks.filter((walk) => walk?.status === 'routed');
    const routedKeys = new Set(routes.map(getWalkKey));
    const unroutedLines = (stops ?? []).flatMap((from, index) => {
      const to = stops?.[index + 1];
      return to && !routedKeys.has(getWalkKey({ from, to })) ? [[from, to]] : [];
    });
    return {
      routes: routes.map(({ path }) => path),
      straightLines: [...unroutedLines, ...routes.flatMap(listApproachLines)],
    };
  }, [walks, stops]);
}
