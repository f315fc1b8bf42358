// The thread that holds the road graph, so that neither building nor searching it delays a ping.
import { parentPort } from 'node:worker_threads';
import { release } from './graph';
import { Router } from './router';

parentPort?.once('message', (regions: Int32Array<ArrayBuffer>[]) => {
  const router = new Router(regions);
  regions.forEach(release);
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
