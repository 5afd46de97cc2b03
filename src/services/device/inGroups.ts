interface Waiting<Item, Result> {
  item: Item;
  resolve(result: Result): void;
  reject(error: unknown): void;
}

/**
 * What is handed in while `work` is under way goes together into its next call, in order. A group
 * succeeds or fails whole, so one that fails is tried item by item, and each gets its own outcome.
 */
export function inGroups<Item, Result>(
  work: (items: Item[]) => Promise<Result[]>,
): (item: Item) => Promise<Result> {
  const line: Waiting<Item, Result>[] = [];
  let lastTurn = Promise.resolve();

  async function settle(group: Waiting<Item, Result>[]): Promise<void> {
    try {
      const results = await work(group.map(({ item }) => item));
      group.forEach(({ resolve }, index) => resolve(results[index]!));
    } catch (error) {
      if (group.length === 1) group[0]?.reject(error);
      else for (const one of group) await settle([one]);
    }
  }

  return (item) =>
    new Promise((resolve, reject) => {
      const isFirst = line.push({ item, resolve, reject }) === 1;
      if (isFirst) lastTurn = lastTurn.then(() => settle(line.splice(0)));
    });
}
