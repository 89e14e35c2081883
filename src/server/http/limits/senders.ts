import { LRUCache } from 'lru-cache';
import { clientOf } from '../../platform/attempts';
import { callerOf, type Auth } from '../../services/accounts/auth';

/** Whom a request counts against, known before any query: its user if the token has worked, else its client. */
export class Senders {
  private readonly users = new LRUCache<string, string>({ max: 50_000 });

  constructor(private readonly auth: () => Auth) {}

  userOf = (token = '') => this.users.get(token);

  of = (token: string | undefined, ip: string) => this.userOf(token) ?? clientOf(ip);

  /** Always asks the database. What is remembered here admits nobody. */
  async findCaller(token = '') {
    const caller = await callerOf(this.auth(), token);
    this.users.set(token, caller ? `user ${caller.userId}` : undefined);
    return caller;
  }
}
