import pLimit from 'p-limit';
import { v4 as uuid } from 'uuid';
import type { OutgoingMessage } from '../schemas';
import {
  failureCodeOf,
  isWorthRetrying,
  type FailureCode,
} from './call-failure';
import { Listeners } from './listeners';
import type { LiveSocket } from './live.service';
import { readJson, writeJson, type KeyValueStore } from './storage.service';
import type { Confirmation } from './thanks.service';

const OUTBOX_KEY = 'outbox';
const RESEND_DELAY_MS = { first: 500, longest: 30_000 };
/** About seven minutes of retries. An entry that still fails may itself be the cause, and must not hold up the rest. */
const MOST_FAULTS = 20;
/** The server has not judged the entry, so it is sent again. After an expired token, the socket comes back with a new one. */
const UNANSWERED: FailureCode[] = ['unreachable', 'timed_out', 'token_invalid'];

/** What can wait in the outbox. It is stored as it is, so each kind is told by its own fields. */
type Outgoing = Omit<OutgoingMessage, 'clientId'> | Confirmation;

export type OutboxEntry = Outgoing & {
  clientId: string;
  /** Why the server refused it. Without one, the entry is pending. */
  refusal?: FailureCode;
};

export type UnsentMessage = Extract<OutboxEntry, OutgoingMessage>;
export type UnsentConfirmation = Extract<OutboxEntry, Confirmation>;

type Queue = readonly OutboxEntry[];

/** Entries wait here, on the device, and go out in order until the server has taken or refused each. */
export class Outbox {
  private queue: Queue = [];
  private readonly listeners = new Listeners();
  private readonly mutex = pLimit(1);
  private isRunning = false;
  private isSending = false;
  private resendDelay = RESEND_DELAY_MS.first;
  private faults = 0;
  private resendTimer?: ReturnType<typeof setTimeout>;

  constructor(
    private readonly store: KeyValueStore,
    private readonly socket: LiveSocket,
    /** Must be safe to repeat, and fail with a `CallFailure`. */
    private readonly deliver: (entry: OutboxEntry) => Promise<unknown>,
  ) {}

  /** Oldest first. */
  readonly unsent = (): Queue => this.queue;

  readonly subscribe = this.listeners.subscribe;

  /** Sends what was left from last time and all that follows, until the returned function is called. */
  start(): () => void {
    const resume = (): void => void this.sendPending();
    this.isRunning = true;
    this.socket.on('connect', resume);
    void this.rewrite(queue => queue);
    return () => {
      this.isRunning = false;
      this.socket.off('connect', resume);
      clearTimeout(this.resendTimer);
    };
  }

  /** Resolves once the entry is stored. */
  add(outgoing: Outgoing): Promise<void> {
    return this.rewrite(queue => [...queue, { ...outgoing, clientId: uuid() }]);
  }

  retry(clientId: string): Promise<void> {
    return this.setRefusal(clientId, undefined);
  }

  remove(clientId: string): Promise<void> {
    return this.rewrite(queue =>
      queue.filter(entry => entry.clientId !== clientId),
    );
  }

  private setRefusal(
    clientId: string,
    refusal: FailureCode | undefined,
  ): Promise<void> {
    return this.rewrite(queue =>
      queue.map(entry =>
        entry.clientId === clientId ? { ...entry, refusal } : entry,
      ),
    );
  }

  /** Changes run in turn, each on what is stored now, since another browser tab may share the queue. */
  private rewrite(change: (queue: Queue) => Queue): Promise<void> {
    return this.mutex(async () => {
      const queue = change(
        (await readJson<Queue>(this.store, OUTBOX_KEY)) ?? [],
      );
      await writeJson(this.store, OUTBOX_KEY, queue);
      this.queue = queue;
      this.listeners.notify();
      void this.sendPending();
    });
  }

  private nextToSend(): OutboxEntry | undefined {
    return this.isRunning && this.socket.connected
      ? this.queue.find(entry => !entry.refusal)
      : undefined;
  }

  private async sendPending(): Promise<void> {
    if (this.isSending) return;
    this.isSending = true;
    clearTimeout(this.resendTimer);
    try {
      for (let next = this.nextToSend(); next; next = this.nextToSend()) {
        await this.send(next);
        this.resendDelay = RESEND_DELAY_MS.first;
        this.faults = 0;
      }
    } catch {
      // The entry may or may not have arrived, and all that follow wait for it.
      this.resendTimer = setTimeout(
        () => void this.sendPending(),
        this.resendDelay,
      );
      this.resendDelay = Math.min(
        this.resendDelay * 2,
        RESEND_DELAY_MS.longest,
      );
    } finally {
      this.isSending = false;
    }
  }

  private async send(entry: OutboxEntry): Promise<void> {
    try {
      await this.deliver(entry);
    } catch (failure) {
      const code = failureCodeOf(failure);
      if (UNANSWERED.includes(code)) throw failure;
      if (isWorthRetrying(failure) && ++this.faults < MOST_FAULTS)
        throw failure;
      return this.setRefusal(entry.clientId, code);
    }
    return this.remove(entry.clientId);
  }
}
