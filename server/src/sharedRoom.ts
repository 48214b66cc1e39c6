interface Place {
  owner: string;
  sizeBytes: number;
}

const sizeOf = (places: Place[]): number => places.reduce((sum, it) => sum + it.sizeBytes, 0);

/** Shares out an amount of memory. */
export class SharedRoom {
  private readonly places = new Set<Place>();

  constructor(private readonly capacityBytes: number) {}

  /**
   * An owner may hold half as much as it leaves free, so its large things are refused long before
   * another's small one.
   */
  fits(owner: string, sizeBytes: number): boolean {
    const all = [...this.places, { owner, sizeBytes }];
    const own = all.filter((place) => place.owner === owner);
    return sizeOf(own) <= (this.capacityBytes - sizeOf(all)) / 2;
  }

  /** Returns the function that frees the place. */
  take(owner: string, sizeBytes: number): () => void {
    const place = { owner, sizeBytes };
    this.places.add(place);
    return () => this.places.delete(place);
  }
}
