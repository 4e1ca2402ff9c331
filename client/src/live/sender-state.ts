import type { LiveStatus } from '@moto/core/schemas/live-messages';
import { createTurns } from '@moto/core/turns';
import { createStore } from 'zustand/vanilla';
import type { DeviceDatabase } from '@/services/database/types';
import { NOT_SHARING, readSharing, writeSharing, type Share, type Sharing } from './sender-store';

export interface SenderState extends Sharing {
  account: string | null;
  /** What the audience last got. `offline`: the last attempt did not arrive. */
  status: LiveStatus | 'connecting' | 'offline';
}

/** One account's sharing, in memory and on the device. */
export class KeptSharing {
  readonly state = createStore<SenderState>(() => ({
    ...NOT_SHARING,
    account: null,
    status: 'connecting',
  }));

  private readonly saves = createTurns();

  constructor(private readonly database: () => Promise<DeviceDatabase>) {}

  async load(account: string): Promise<void> {
    await this.saves.ended();
    const sharing = await readSharing(await this.database(), account);
    this.state.setState({ ...sharing, account, status: 'connecting' });
  }

  isCurrent({ id }: Share): boolean {
    return this.state.getState().share?.id === id;
  }

  /** Takes effect at once, and is stored in order. */
  change(change: Partial<SenderState>): Promise<void> {
    this.state.setState(change);
    const { account, ...sharing } = this.state.getState();
    return this.saves.run(async () => {
      const database = await this.database();
      if (account) await database.transaction((sql) => writeSharing(sql, account, sharing));
    });
  }
}
