import type { LibraryStatus } from '@/lib/contracts/library-status';
import type { Library } from './library/library';
import type { WorkerPool } from './worker/pool';

export interface Health {
  status: 'ready' | 'starting';
  workerCount: number;
  /** The resident memory of the process, workers included. */
  memoryBytes: number;
  /** The server is ready without its library, since most tools need none. */
  library: LibraryStatus;
}

export interface HealthService {
  getHealth: () => Promise<Health>;
  isSaturated: WorkerPool['isSaturated'];
}

export function createHealthService(pool: WorkerPool, library: Library): HealthService {
  return {
    getHealth: async () => ({
      status: pool.isWarm() ? 'ready' : 'starting',
      workerCount: pool.workerCount,
      memoryBytes: process.memoryUsage.rss(),
      library: await library.getStatus(),
    }),
    isSaturated: pool.isSaturated,
  };
}
