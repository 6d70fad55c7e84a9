import { Journal } from './oracle/journal';
import { TrafficLog } from './oracle/trafficLog';
import { ServerClient } from './serverClient';
import { Statistics } from './statistics';
import type { Violation } from './violations';

/** What the devices of one run share. */
export interface Environment {
  server: ServerClient;
  journal: Journal;
  trafficLog: TrafficLog;
  statistics: Statistics;
  violations: Violation[];
}

export function createEnvironment(apiUrl: string): Environment {
  const statistics = new Statistics();
  const trafficLog = new TrafficLog(statistics);
  const server = new ServerClient(apiUrl, trafficLog, statistics);
  return { server, journal: new Journal(), trafficLog, statistics, violations: [] };
}
