import fs from 'node:fs/promises';
import { z } from 'zod';
import type { Report } from '@/src/rules/reading/report';
import { parseReports } from '@/src/server/ingest/formats/json';
import { fieldsOf, isMissing, parseInstant } from '@/src/server/ingest/formats/parse-fields';
import { TRACKER_FORMATS, type TrackerFormat } from '@/types/trackers';

export interface Message {
  format: TrackerFormat;
  reports: Report[];
}

const callLine = z.object({
  call: z.string('call must name a procedure, such as bikes.guard'),
  input: z.record(z.string(), z.unknown(), 'input must be an object').nullish(),
  as: z.string('as must be a name').optional(),
});
export type Call = z.infer<typeof callLine>;

const formatField = z
  .enum(TRACKER_FORMATS, `format must be one of ${TRACKER_FORMATS.join(', ')}`)
  .default('json');

/** `receivedAt` is null unless the line gives one. `where` names the line. */
export type Step = { receivedAt: number | null; where: string } & (
  Message | Call | { restart: true }
);

/** Reads one device's reports and its owner's calls, a JSON object a line. A bad field is a warning, as at /ingest. */
export async function readStoryFile(file: string): Promise<{ deviceId: string; steps: Step[] }> {
  const bytes = await fs.readFile(file).catch((error: NodeJS.ErrnoException) => {
    throw new Error(
      `Cannot read ${file}: ${error.code === 'ENOENT' ? 'no such file' : error.code}`,
    );
  });
  const steps: Step[] = [];
  let deviceId: string | undefined;

  function readLine(json: unknown, where: string) {
    const line = fieldsOf(json);
    const receivedAt = isMissing(line.receivedAt) ? null : parseInstant(line.receivedAt);
    if (Number.isNaN(receivedAt)) throw new Error('receivedAt must be an ISO 8601 or epoch time');
    if ('call' in line) return steps.push({ receivedAt, where, ...callLine.parse(line) });
    if (line.restart === true) return steps.push({ receivedAt, where, restart: true });

    const { reports, problems, ...sender } = parseReports([json], receivedAt ?? Date.now());
    if (sender.deviceId !== (deviceId ??= sender.deviceId)) {
      throw new Error('deviceId must be the same in every report');
    }
    for (const { message } of problems) console.error(`${where}: ${message}`);
    const last = steps.at(-1);
    if (receivedAt !== null && last?.receivedAt === receivedAt && 'reports' in last) {
      return last.reports.push(...reports);
    }
    return steps.push({ receivedAt, where, format: formatField.parse(line.format), reports });
  }

  const lines = new TextDecoder().decode(bytes).split(/\r\n?|\n/);
  for (const [index, line] of lines.entries()) {
    const where = `${file}, line ${index + 1}`;
    try {
      if (line.trim() !== '') readLine(JSON.parse(line), where);
    } catch (error) {
      throw new Error(`${where}: ${causeOf(error as Error)}`);
    }
  }
  if (!deviceId) throw new Error(`${file} holds no report`);
  return { deviceId, steps };
}

function causeOf(error: Error) {
  if (error instanceof z.ZodError) return error.issues[0]?.message;
  return error instanceof SyntaxError
    ? 'not JSON. Save the file as UTF-8, with one report on each line.'
    : error.message;
}
