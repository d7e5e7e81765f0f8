import { type Owners, OWNERS_KEY } from './owners';
import { type Keeping, Shelf } from './shelf';
import type { Staging } from './staging';
import { withdrawalsIn } from './withdrawals';

/** Every journal on this device, as one transaction sees them. */
export class Journals {
  readonly withdrawals;
  readonly shelves = new Map<number, Shelf>();
  /** Something other than a record or a draft has changed that screens show. */
  hasNews = false;
  /** Every journal has been removed. */
  erased = false;

  constructor(
    readonly storage: Staging,
    public owners: Owners,
  ) {
    this.withdrawals = withdrawalsIn(storage);
  }

  setOwners(change: Partial<Owners>) {
    this.owners = { ...this.owners, ...change };
    this.storage.set(OWNERS_KEY, JSON.stringify(this.owners));
    this.hasNews = true;
  }

  /** Null unless signed in. */
  get accountId() {
    return this.owners.signIn === 'active' ? this.owners.shown : null;
  }

  /** The only journal that screens may read or change. */
  get shown() {
    return this.of(this.owners.shown);
  }

  get all() {
    return [null, ...Object.keys(this.owners.accounts)].map((owner) => this.of(owner));
  }

  /** An account's journal, or with null the device's own. */
  of(accountId: string | null): Shelf {
    const number = accountId === null ? this.owners.device : this.owners.accounts[accountId]!;
    const shelf = this.shelves.get(number) ?? new Shelf(this.storage, number, this.keepingOf);
    this.shelves.set(number, shelf);
    return shelf;
  }

  private keepingOf = (number: number): Keeping => {
    const { accountId, owners } = this;
    if (number === owners.device) return 'device';
    return accountId !== null && number === owners.accounts[accountId] ? 'signedIn' : 'signedOut';
  };

  /** Answers whether the store now holds everything. */
  async commit(evenIfFull: boolean) {
    for (const shelf of this.shelves.values()) if (await shelf.stage()) this.hasNews = true;
    return this.storage.commit(evenIfFull);
  }
}
