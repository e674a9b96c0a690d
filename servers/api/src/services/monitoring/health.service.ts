import type { Store } from '../../db';

export class HealthService {
  constructor(private readonly store: Store) {}

  /** Reads a real table, which fails where a bare ping would still succeed. */
  async check(): Promise<{ status: 'ok' }> {
    await this.store.users.find('id', '');
    return { status: 'ok' };
  }
}
