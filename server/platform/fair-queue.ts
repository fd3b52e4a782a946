interface Shares {
  atOnce: number;
  /** Fewer than `atOnce`, so that one party's slow work leaves a place for everybody else. */
  perParty: number;
}

/** Runs so much work at a time. A party that has nothing running goes first. */
export function createFairQueue({ atOnce, perParty }: Shares) {
  const working: string[] = [];
  const waiting: { party: string; begin(): void }[] = [];

  const placesOf = (party: string) => working.filter((other) => other === party).length;

  function admitNext(): void {
    if (working.length >= atOnce) return;
    const next =
      waiting.find(({ party }) => placesOf(party) === 0) ??
      waiting.find(({ party }) => placesOf(party) < perParty);
    if (!next) return;
    waiting.splice(waiting.indexOf(next), 1);
    working.push(next.party);
    next.begin();
  }

  async function run<Result>(party: string, work: () => Result): Promise<Awaited<Result>> {
    await new Promise<void>((begin) => {
      waiting.push({ party, begin });
      admitNext();
    });
    try {
      return await work();
    } finally {
      working.splice(working.indexOf(party), 1);
      admitNext();
    }
  }

  return { run, waiting: waiting as readonly { party: string }[] };
}
