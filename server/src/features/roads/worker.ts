// The thread that holds the road graph, so that neither building nor searching it delays a ping.
import { parentPort } from 'node:worker_threads';
import type { Point } from '@service-tracking/domain/geo/distance';
import { release } from './graph';
import { Router } from './router';

parentPort?.once('message', (regions: Int32Array<ArrayBuffer>[]) => {
  const router = new Router(regions);
  regions.forEach(release);
  parentPort?.on('message', ({ starts, goal }: { starts: Point[]; goal: Point }) =>
    parentPort?.postMessage(
      router
        .routesTo(starts, goal)
        .map(
          (route) =>
            route && { durationS: route.durationS, distanceM: route.distanceM, byRoad: true },
        ),
    ),
  );
});
