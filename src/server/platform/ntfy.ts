import { SECOND } from '@/types/time';

/** The operator's own ntfy server. */
export interface NtfyServer {
  url: string;
  token?: string;
}

export interface NtfyMessage {
  topic: string;
  title: string;
  message: string;
  priority: number;
  click: string;
  /** From ntfy 2.16 on, it replaces the earlier message with this id. */
  sequence_id?: string;
}

const TIMEOUT = 15 * SECOND;

export class NtfyRefusal extends Error {
  constructor(readonly status: number) {
    super(`NTFY_URL answered ${status}, and took no message`);
  }
}

const request = ({ url, token }: NtfyServer, path: string, init: RequestInit) =>
  fetch(url + path, {
    ...init,
    headers: token ? { authorization: `Bearer ${token}` } : {},
    redirect: 'manual',
    signal: AbortSignal.timeout(TIMEOUT),
  }).catch((error: Error) => {
    throw error.cause ?? error;
  });

/** Takes a message off the phones. A server before 2.16 refuses, which changes nothing. */
export async function withdraw(
  server: NtfyServer,
  { topic, sequence_id: id }: Pick<NtfyMessage, 'topic' | 'sequence_id'>,
) {
  await (await request(server, `/${topic}/${id}`, { method: 'DELETE' })).arrayBuffer();
}

/** As JSON, since headers cannot carry every name that a user gives a bike. */
export async function publish(server: NtfyServer, message: NtfyMessage) {
  const response = await request(server, '', { method: 'POST', body: JSON.stringify(message) });
  // ntfy echoes the message. A 200 from anything else, such as a proxy's page, sent nothing.
  const echo = (await response.json().catch(() => null)) as Partial<NtfyMessage> | null;
  if (!response.ok || echo?.topic !== message.topic) throw new NtfyRefusal(response.status);
}
