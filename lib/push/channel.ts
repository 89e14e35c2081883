import type { AlertType } from '@/types/entities';

/** One thing to put before the user. */
export interface Announcement {
  /** A later announcement with the same key replaces this one on screen. */
  key: string;
  /** Null for a summary of several alerts. A test alert counts as tamper. */
  type: AlertType | null;
  /** It may break through Do Not Disturb. The news that an incident is over does not. */
  urgent: boolean;
  /** It makes a sound and vibrates, even where it replaces one that is still showing. */
  sounds: boolean;
  /** It is only listed: no sound, no toast, and no lit screen. */
  silent: boolean;
  title: string;
  body: string;
  /** What a tap opens. */
  path: string;
}

export type AlertHandler = (announcement: Announcement) => void | Promise<void>;

export interface PushChannel {
  /** Registers this phone with the server, and gives its token. */
  register(): Promise<string>;
  /** Gives a function that removes the handler. */
  onAlert(handler: AlertHandler): () => void;
}

/** `ask` means the system would still show its prompt; `muted`, that tamper alerts make no sound. */
export type Permission = 'granted' | 'muted' | 'ask' | 'denied' | 'unsupported';
