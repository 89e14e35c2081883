import { isAlarm, type Report } from '@/src/rules/reading/report';
import type { TrackerFormat } from '@/types/trackers';
import { Refusal } from '../platform/errors';
import type { Runtime } from '../platform/runtime';
import { RefusalLog } from '../services/trackers/refusals';
import { Allowances } from './allowance';
import { Gate, type Credentials, type Identity } from './identity';
import { weightOf } from './lines';
import { IngestQueue } from './queue';
import { FROM_PREVIOUS_OWNER, type Receipt } from './store';
import { Traffic } from './traffic';

export interface Origin {
  /** A connection that was admitted once brings its credentials. */
  identity: Identity | Credentials;
  format: TrackerFormat;
  address?: string;
}

/** The one way in for every format and transport: key, allowance, queue, commit. */
export class Intake {
  readonly refusals: RefusalLog;
  readonly queue: IngestQueue;
  readonly gate: Gate;
  readonly traffic = new Traffic();
  private readonly allowances = new Allowances();

  constructor(
    private readonly runtime: Runtime,
    lanes: number,
  ) {
    this.refusals = new RefusalLog(runtime);
    this.queue = new IngestQueue(runtime, lanes);
    this.gate = new Gate(runtime.db, this.refusals);
  }

  /** Resolves once the reports are committed. */
  async accept(origin: Origin, given: Report[]): Promise<Receipt> {
    const receivedAt = this.runtime.now();
    const size = weightOf({ reports: given });
    this.traffic.arrive(size);
    try {
      const { deviceId, keyHash } = await this.admit(origin);
      const waitS = this.runtime.demo ? 0 : this.allowances.spend(deviceId, size, receivedAt);
      if (waitS > 0 && !given.some(isAlarm)) {
        const refusal = new Refusal('tooMany', 'Too many reports from this device', waitS);
        await this.refusals.note(deviceId, refusal.message);
        throw refusal;
      }
      const reports = given.toSorted((a, b) => (a.ts ?? receivedAt) - (b.ts ?? receivedAt));
      const newest = reports.findLast(({ ts }) => ts !== null);
      const submission = { deviceId, keyHash, format: origin.format, reports, newest, receivedAt };
      const receipt = await this.queue.submit(submission).catch(async (error) => {
        if (!(error instanceof Refusal && error.kind === 'unauthenticated')) throw error;
        // Its key was rotated since. Asking anew notes why it is refused.
        this.gate.forget(deviceId);
        await this.gate.admit({ kind: 'key', deviceId, keyHash }, origin.address);
        throw error;
      });
      if (receipt.dropped > 0 && !receipt.unpaired)
        await this.refusals.note(deviceId, FROM_PREVIOUS_OWNER);
      this.traffic.answer(size);
      return receipt;
    } catch (error) {
      this.traffic.fail(size, error);
      throw error;
    }
  }

  /** Notes why a tracker's message was of no use. It refuses a request that is not from that tracker. */
  async noteUnusable(origin: Origin, cause: string) {
    await this.refusals.note((await this.admit(origin)).deviceId, cause);
  }

  private admit = ({ identity, address }: Origin) =>
    'kind' in identity ? this.gate.admit(identity, address) : identity;
}
