type Category =
  'Operations' | 'Saves' | 'Faults' | 'Requests' | 'Changes' | 'On the server' | 'History';

/** Counts what happened during a run. */
export class Statistics {
  private readonly counts: Record<Category, Record<string, number>> = {
    Operations: {},
    Saves: {},
    Faults: {},
    Requests: {},
    Changes: {},
    'On the server': {},
    History: {},
  };

  incrementCount(category: Category, name: string): void {
    this.setCount(category, name, (this.counts[category][name] ?? 0) + 1);
  }

  setCount(category: Category, name: string, count: number): void {
    this.counts[category][name] = count;
  }

  formatSummary(): string {
    return Object.entries(this.counts)
      .map(([category, counts]) => {
        const entries = Object.entries(counts)
          .filter(([, count]) => count > 0)
          .sort(([, left], [, right]) => right - left);
        const text = entries.map(([name, count]) => `${name} ×${count}`).join(', ');
        return `${category}: ${text || 'none'}`;
      })
      .join('\n');
  }
}
