interface RankingEntry {
  anglerName: string;
  speciesCount: number;
}

/** No service implements this yet, so production passes none. */
export interface Rankings {
  /** Lists anglers, most species first. */
  listEntries(): Promise<RankingEntry[]>;
}
