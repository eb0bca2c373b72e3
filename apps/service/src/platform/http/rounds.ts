import type { Server } from 'node:net';
import { pipeline, Transform, type Readable } from 'node:stream';

/** How long one round of the event loop may work on requests. */
const WORK_MS = 4;
/** How long work may be put off while new connections keep coming. */
const ACCEPTING_MS = 10;

/**
 * Node accepts only one connection in each round of the event loop, so a newcomer behind a hundred others waits a
 * hundred rounds. This keeps rounds short, and empty while connections are queued. The returned function says
 * whether more work may begin in this round.
 */
export function paceRounds(server: Server): () => boolean {
  let roundEndsAt: number | undefined;
  let acceptingSince: number | undefined;
  let hasAccepted = false;
  server.on('connection', () => (hasAccepted = true));

  function beginRound(now: number): boolean {
    const isAccepting = hasAccepted && now < (acceptingSince ??= now) + ACCEPTING_MS;
    if (!isAccepting) acceptingSince = undefined;
    hasAccepted = false;
    roundEndsAt = isAccepting ? now : now + WORK_MS;
    setImmediate(() => (roundEndsAt = undefined));
    return !isAccepting;
  }

  return () => (roundEndsAt === undefined ? beginRound(performance.now()) : performance.now() < roundEndsAt);
}

/** Passes each piece of a file on only when the round allows, or a hundred downloads would make every round long. */
export function paced(file: Readable, mayWork: () => boolean): Readable {
  const gate = new Transform({
    highWaterMark: 0,
    transform(piece, _encoding, pass) {
      const tryToPass = () => (mayWork() ? pass(null, piece) : void setImmediate(tryToPass));
      setImmediate(tryToPass);
    },
  });
  // A failure of the file reaches whoever reads the gate.
  return pipeline(file, gate, () => undefined);
}
