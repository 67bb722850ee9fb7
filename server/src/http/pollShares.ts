import type { FastifyReply, FastifyRequest } from 'fastify';
import { serialQueue } from '../async';
import { HttpError } from './errors';
import { RoundRobin } from './roundRobin';
import { addressOf, disconnectSignal, onceClosed } from './requests';
import type { App } from './types';

/** The app asks for at most 100 stocks, those of 200 alerts and the indexes. */
const MAX_LISTENER_CODES = 320;
/** What a request costs apart from its codes. */
const BASE_COST = 50;
/**
 * The most that one address may have open. A listener with 100 stocks takes 350, so over 5,000 fit.
 * Bulk requests are counted apart, so that they cannot use up the share of listeners beside them.
 */
const MAX_OPEN = { listeners: 2_000_000, bulk: 1_050_000 };
const RETRY_AFTER_SECONDS = 5;
/** A bulk reply that is not taken for this long is dropped, since the next one waits for it. */
const STALLED_MS = 30_000;

export interface Poll {
  /** Aborts when the client hangs up. */
  signal: AbortSignal;
  /** Resolves when a reply of that many rows may be built. */
  turn: (rows: number) => Promise<void>;
}

interface Share {
  open: number;
  enqueue: ReturnType<typeof serialQueue>;
}

/** Told from their length, before they are read, so that a refusal costs next to nothing. */
function codeCountOf({ query }: FastifyRequest): number {
  const { codes } = query as { codes?: unknown };
  return typeof codes === 'string' ? Math.ceil(codes.length / 'SH600000,'.length) : 0;
}

/** One large reply at a time, so that a client which does not read them cannot fill the memory. */
const untilLastReplyLeft = ({ enqueue }: Share, reply: FastifyReply, closed: Promise<void>) =>
  new Promise<void>((proceed) => {
    void enqueue(async () => {
      proceed();
      const stalled = setTimeout(() => reply.request.socket.destroy(), STALLED_MS).unref();
      await closed;
      clearTimeout(stalled);
    });
  });

/** Bounds the polls that each address has open, and answers addresses in turn. */
class PollShares {
  private readonly queue = new RoundRobin();
  private readonly shares = new Map<string, Share>();

  async admit(request: FastifyRequest, reply: FastifyReply): Promise<Poll> {
    const codeCount = codeCountOf(request);
    const lane = codeCount > MAX_LISTENER_CODES ? 'bulk' : 'listeners';
    const client = `${lane} ${addressOf(request)}`;
    const cost = BASE_COST + codeCount;
    const share = this.shares.get(client) ?? { open: 0, enqueue: serialQueue() };
    if (share.open + cost > MAX_OPEN[lane]) {
      void reply.header('retry-after', RETRY_AFTER_SECONDS);
      throw new HttpError(429, 'This address has too many requests for market data open');
    }
    this.shares.set(client, share);
    share.open += cost;
    const closed = new Promise<void>((resolve) => onceClosed(reply, resolve)).then(() => {
      if ((share.open -= cost) === 0) this.shares.delete(client);
    });
    const signal = disconnectSignal(reply);

    // Reading a thousand codes is work too.
    if (lane === 'bulk') await this.queue.turn(client, cost);
    return {
      signal,
      turn: async (rows) => {
        if (lane === 'bulk') await untilLastReplyLeft(share, reply, closed);
        await this.queue.turn(client, BASE_COST + rows);
        if (signal.aborted) throw new HttpError(408, 'The client hung up');
      },
    };
  }
}

export function decoratePollShares(app: App): void {
  app.decorate('pollShares', new PollShares()).decorateRequest('poll', null);
}

/** The `preValidation` hook of each route that can hold its reply. It may refuse with 429. */
export async function admitPoll(request: FastifyRequest, reply: FastifyReply): Promise<void> {
  const shares = request.server.getDecorator<PollShares>('pollShares');
  request.setDecorator<Poll>('poll', await shares.admit(request, reply));
}

export const pollOf = (reply: FastifyReply): Poll => reply.request.getDecorator('poll');
