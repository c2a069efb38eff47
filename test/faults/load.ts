import { range, retry } from 'es-toolkit';
import type { ApiClient } from '@test/support/apiClient';

const MAX_WRITES_PER_SENDER = 1000;

export interface Workload {
  name: string;
  senderCount: number;
  /** Returns the function that sends one new write, and sends the same write when called again. */
  createWrite(): (client: ApiClient) => Promise<Response>;
  /** False for a write that its sender abandons after a failure. */
  isRetried: boolean;
}

export interface Attempt {
  workloadName: string;
  client: ApiClient;
  /** Undefined while the request is in flight. */
  outcome?: number | 'connectionLost';
}

async function getOutcome(request: Promise<Response>) {
  try {
    const response = await request;
    await response.arrayBuffer();
    return response.status;
  } catch {
    return 'connectionLost';
  }
}

/**
 * Sends the writes of each workload in closed loops. Its senders alternate between the clients,
 * starting with `target`. A failed write is repeated on `fallback`, as a load balancer would route it.
 */
export function startLoad(workloads: Workload[], target: ApiClient, fallback: ApiClient) {
  const attempts: Attempt[] = [];
  let isStopped = false;

  async function sendWrite({ name, createWrite, isRetried }: Workload, firstClient: ApiClient) {
    const sendRequest = createWrite();
    async function attemptWrite(client: ApiClient) {
      const attempt: Attempt = { workloadName: name, client };
      attempts.push(attempt);
      attempt.outcome = await getOutcome(sendRequest(client));
      if (attempt.outcome !== 200) throw new Error(`A write of ${name} got ${attempt.outcome}`);
    }
    await attemptWrite(firstClient).catch(
      () => isRetried && retry(() => attemptWrite(fallback), { retries: 300, delay: 200 }),
    );
  }

  async function runSender(workload: Workload, client: ApiClient) {
    for (let writeCount = 0; !isStopped && writeCount < MAX_WRITES_PER_SENDER; writeCount++) {
      await sendWrite(workload, client);
    }
  }

  const senders = workloads.flatMap((workload) =>
    range(workload.senderCount).map((index) =>
      runSender(workload, index % 2 === 0 ? target : fallback),
    ),
  );
  return {
    attempts,
    /** Starts no further write, and resolves when each retried write has been acknowledged. */
    async stop() {
      isStopped = true;
      await Promise.all(senders);
    },
  };
}
