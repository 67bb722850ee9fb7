/** Work that may be done for one client before the next one's turn. */
const QUANTUM = 200;
/** Work that is let through before the event loop attends to anything else. */
const SLICE = 4000;

interface Job {
  cost: number;
  start(): void;
}

/**
 * Lets waiting work start a slice at a time, with an equal share for each client however much it
 * has queued (deficit round robin). A unit of cost is about one quote in a reply.
 */
export class RoundRobin {
  /** In the order of their next turns. */
  private readonly clients = new Map<string, { credit: number; jobs: Job[] }>();
  private scheduled = false;

  turn(client: string, cost: number): Promise<void> {
    const queue = this.clients.get(client) ?? { credit: 0, jobs: [] };
    this.clients.set(client, queue);
    this.schedule();
    return new Promise((start) => queue.jobs.push({ cost, start }));
  }

  private schedule(): void {
    if (this.scheduled) return;
    this.scheduled = true;
    setImmediate(() => {
      this.scheduled = false;
      this.runSlice();
    });
  }

  private runSlice(): void {
    let spent = 0;
    // A client that is put back goes to the end, where this loop meets it again.
    for (const [client, queue] of this.clients) {
      if (spent >= SLICE) return this.schedule();
      queue.credit += QUANTUM;
      for (let job = queue.jobs[0]; job && job.cost <= queue.credit; job = queue.jobs[0]) {
        queue.jobs.shift();
        queue.credit -= job.cost;
        spent += job.cost;
        job.start();
      }
      this.clients.delete(client);
      if (queue.jobs.length > 0) this.clients.set(client, queue);
    }
  }
}
