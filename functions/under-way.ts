/** Whoever asks for a key while its work is under way in this process shares that outcome, a failure too. */
export function sharingWork<T>() {
  const underWay = new Map<string, Promise<T>>();
  return (key: string, work: () => Promise<T>) => {
    const outcome =
      underWay.get(key) ?? work().finally(() => underWay.delete(key));
    underWay.set(key, outcome);
    return outcome;
  };
}
