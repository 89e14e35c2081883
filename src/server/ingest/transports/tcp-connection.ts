import type { Socket } from 'node:net';
import { MINUTE, SECOND } from '@/types/time';
import { Refusal } from '../../platform/errors';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import { decodeRecords, type AvlRecord } from '../formats/teltonika/records';
import { FrameReader, type Frame } from '../formats/teltonika/stream';
import type { Credentials } from '../identity';
import type { Intake } from '../intake';

const HANDSHAKE_WITHIN = 10 * SECOND;
const PACKET_WITHIN = MINUTE;
const ADMITTED = Buffer.of(1);
const REFUSED = Buffer.of(0);

/** One Teltonika tracker's conversation: its IMEI, then packets, each answered after its commit. */
export class TeltonikaConnection {
  private readonly reader = new FrameReader();
  private readonly address: string | undefined;
  private tracker: Credentials | undefined;
  /** When the handshake or the packet under way must have arrived. */
  private deadline: number;
  private answering = false;
  private ending = false;

  constructor(
    private readonly socket: Socket,
    private readonly runtime: Runtime,
    private readonly intake: Intake,
    private readonly onAdmitted: (deviceId: string) => void,
  ) {
    this.address = socket.remoteAddress;
    this.deadline = runtime.now() + HANDSHAKE_WITHIN;
  }

  /** Nothing more is read while a packet is stored, so a sender cannot fill the memory. */
  async serve() {
    // A reset or a cut connection is routine on a mobile network, and only ends the loop.
    const chunks = this.socket.iterator() as AsyncIterator<Buffer>;
    const nextChunk = () =>
      chunks.next().then(
        ({ value }) => value,
        () => undefined,
      );
    for (let chunk; !this.ending && (chunk = await nextChunk());) {
      const frames = this.reader.read(chunk);
      this.answering = true;
      for (const frame of frames) if (!this.ending) await this.answer(frame);
      this.answering = false;
      if (this.tracker && (frames.length > 0 || !this.reader.midPacket)) this.deadline = Infinity;
      if (this.reader.midPacket) {
        this.deadline = Math.min(this.deadline, this.runtime.now() + PACKET_WITHIN);
      }
    }
    this.socket.destroy();
  }

  /** A packet that is being stored still gets its answer. */
  end() {
    this.ending = true;
    if (!this.answering) this.socket.destroy();
  }

  async endIfStalled() {
    if (this.answering || this.runtime.now() < this.deadline) return;
    await this.endBecause(this.tracker ? 'A packet stalled halfway' : 'No IMEI came in time');
  }

  private async answer(frame: Frame) {
    try {
      switch (frame.kind) {
        case 'imei':
          return await this.admit(frame.imei);
        case 'records':
          return await this.store(frame.records);
        case 'damaged':
          return await this.note(frame.cause);
        case 'broken':
          if (!this.tracker) this.send(REFUSED);
          return await this.endBecause(frame.cause);
      }
    } catch (error) {
      if (!(error instanceof Refusal)) logFailure('Storing Teltonika records', error);
      // With no answer the tracker keeps its records, and sends them again.
      const shutOut = error instanceof Refusal && error.kind === 'unauthenticated';
      if (shutOut && !this.tracker) this.send(REFUSED);
      if (shutOut || !this.tracker) this.end();
    }
  }

  private async admit(deviceId: string) {
    const kind = this.runtime.demo ? 'trusted' : 'imei';
    this.tracker = await this.intake.gate.admit({ kind, deviceId }, this.address);
    this.onAdmitted(deviceId);
    this.send(ADMITTED);
  }

  private async store(records: AvlRecord[]) {
    if (!this.tracker) return;
    const { reports } = decodeRecords(records, this.runtime.now());
    await this.intake.accept({ identity: this.tracker, format: 'teltonika' }, reports);
    const count = Buffer.alloc(4);
    count.writeUInt32BE(records.length);
    this.send(count);
  }

  /** A sender that never reads its answers is no tracker. */
  private send(bytes: Buffer) {
    if (!this.socket.write(bytes)) this.end();
  }

  private async note(cause: string) {
    if (this.tracker) await this.intake.refusals.note(this.tracker.deviceId, cause);
    else this.intake.refusals.noteStranger(this.address, cause);
  }

  private async endBecause(cause: string) {
    await this.note(cause);
    this.end();
  }
}
