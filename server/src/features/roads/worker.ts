// The thread that holds the road graph, so that neither building nor searching it delays a ping.
import { parentPort } from 'node:worker_threads';
import type { Packed } from './road';
import { Router } from './router';

parentPort?.once('message', (regions: Packed[]) => {
  const router = new Router(regions);
  parentPort?.on('message', (search: Parameters<Router['routesTo']>) =>
    parentPort?.postMessage(
      router
        .routesTo(...search)
        .map(
          (route) =>
            route && { durationS: route.durationS, distanceM: route.distanceM, byRoad: true },
        ),
    ),
  );
});
