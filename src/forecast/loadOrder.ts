// The order in which spots load: what the user has opened, the rest of a screen, then the background.
import PQueue from 'p-queue';

export const SPOTS_AT_ONCE = 3;
/** A load that hangs goes on after this, but no longer holds up the others. */
export const TURN_MS = 2000;
const PRIORITY = { background: 0, screen: 1 };

const ahead = new PQueue({ timeout: TURN_MS });
const behind = new PQueue({ timeout: TURN_MS, concurrency: SPOTS_AT_ONCE });
ahead.on('active', () => behind.pause()).on('idle', () => behind.start());

type Load<Result> = (spotId: string) => Promise<Result>;

/** Settles with the load, where the queue's own promise would end with its turn. */
const inTurn = <Result>(queue: PQueue, priority: number, load: () => Promise<Result>) =>
  new Promise<Result>((resolve, reject) => {
    queue.add(() => load().then(resolve, reject), { priority });
  });

/** The first spot goes at once, and the others a few at a time after it. */
export const loadForScreen = <Result>(
  spotIds: readonly string[],
  load: Load<Result>,
): Promise<Result[]> =>
  Promise.all(
    spotIds.map((id, index) => inTurn(index ? behind : ahead, PRIORITY.screen, () => load(id))),
  );

/** For a trip, which shows nothing until it has every place, so that none gains by going alone. */
export const loadTogether: typeof loadForScreen = (spotIds, load) =>
  Promise.all(spotIds.map((id) => inTurn(behind, PRIORITY.screen, () => load(id))));

export const afterScreens = <Result>(load: () => Promise<Result>): Promise<Result> =>
  inTurn(behind, PRIORITY.background, load);
