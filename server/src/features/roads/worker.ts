// The thread that holds the road graph, so that neither building nor searching it delays a ping.
import { parentPort, workerData } from 'node:worker_threads';
import type { Drive } from '@service-tracking/domain/geo/drive';
import type { Packed } from './road';
import { Router, type Route } from './router';

const router = new Router(workerData as Packed[]);

const toDrive = (route: Route | null): Drive | null =>
  route && { durationS: route.durationS, distanceM: route.distanceM, byRoad: true };

parentPort?.on('message', (search: Parameters<Router['routesTo']>) =>
  parentPort?.postMessage(router.routesTo(...search).map(toDrive)),
);
