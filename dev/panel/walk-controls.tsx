import { useEffect, useState } from 'react';
import { estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import { measureProgress } from '@/modules/routing/route-progress';
import { MAX_WALK_METERS, type Walk } from '@/modules/routing/walk';
import { WALK_QUERY_KEY } from '@/modules/routing/walk-services';
import { useServices } from '@/services/services-context';
import { deviceStateStore } from '../device-state';

const STEP_METERS = 8;
const STEP_INTERVAL_MS = 500;
/** About 100 m. */
const STRAY_DEGREES = 0.0009;

/** Returns the point `STEP_METERS` along `path`, or null if the path is shorter. */
function findNextPosition(path: Coordinates[]): Coordinates | null {
  let remainingMeters = STEP_METERS;
  for (const [index, to] of path.entries()) {
    const from = path[index - 1] ?? to;
    const lengthMeters = estimateDistanceMeters(from, to);
    const fraction = remainingMeters / lengthMeters;
    if (fraction <= 1)
      return {
        lat: from.lat + (to.lat - from.lat) * fraction,
        lon: from.lon + (to.lon - from.lon) * fraction,
      };
    remainingMeters -= lengthMeters;
  }
  return null;
}

function moveNorth() {
  deviceStateStore.setState(({ position }) => ({
    position: { ...position, lat: position.lat + STRAY_DEGREES },
  }));
}

/** Moves the simulated phone along the route that Walk there shows. */
export function WalkControls() {
  const { queryClient } = useServices();
  const [isWalking, setIsWalking] = useState(false);

  useEffect(() => {
    if (!isWalking) return;
    const timer = setInterval(() => {
      const filters = { queryKey: [WALK_QUERY_KEY, MAX_WALK_METERS] };
      if (queryClient.isFetching(filters)) return;
      const [, walk] = queryClient.getQueriesData<Walk>(filters).at(-1) ?? [];
      const { position: previousPosition } = deviceStateStore.getState();
      const path = walk?.status === 'routed' ? measureProgress(walk, previousPosition).remainingPath : [];
      const position = findNextPosition(path);
      if (walk?.status === 'routed')
        deviceStateStore.setState({ position: position ?? { lat: walk.to.lat, lon: walk.to.lon } });
      if (!position) setIsWalking(false);
    }, STEP_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [isWalking, queryClient]);

  return (
    <>
      <button onClick={() => setIsWalking(!isWalking)}>
        {isWalking ? 'Stop walking' : 'Walk the open route'}
      </button>
      <button onClick={moveNorth}>Move 100 m north</button>
      <button
        onClick={() => deviceStateStore.setState({ position: deviceStateStore.getInitialState().position })}
      >
        Reset the position
      </button>
    </>
  );
}
