import fc from 'fast-check';

const SCALE = Number(process.env.FUZZ_SCALE ?? 1);

/** FUZZ_SCALE=100 makes each fuzz test a hundred times as long. */
const fuzzRuns = (runs: number) => ({ seed: 8, numRuns: runs * SCALE });
export const FUZZ_TIME = { timeout: 120_000 * SCALE };

/** The sample with a few bytes overwritten, put in or taken out, from `from` on. */
export function mutated(sample: Uint8Array, from = 0) {
  const edit = fc.record({
    at: fc.noBias(fc.integer({ min: from, max: sample.length - 1 })),
    added: fc.array(fc.oneof(fc.nat(255), fc.constantFrom(0, 127, 128, 255)), { maxLength: 4 }),
    growth: fc.constantFrom(0, 0, 0, 0, 0, 0, 1, -1),
  });
  return fc.array(edit, { minLength: 1, maxLength: 3 }).map((edits) => {
    const bytes = [...sample];
    for (const { at, added, growth } of edits) bytes.splice(at, added.length - growth, ...added);
    return Uint8Array.from(bytes);
  });
}

/** Runs `use` on each input. It must return or throw `refusal`, and both must happen often. */
export async function fuzz<Input>(
  inputs: fc.Arbitrary<Input>,
  runs: number,
  refusal: new (...args: never[]) => Error,
  use: (input: Input) => unknown,
) {
  const outcomes = { read: 0, refused: 0 };
  const property = fc.asyncProperty(inputs, async (input) => {
    try {
      await use(input);
      outcomes.read++;
    } catch (error) {
      if (!(error instanceof refusal)) throw error;
      outcomes.refused++;
    }
  });
  await fc.assert(property, fuzzRuns(runs));
  if (Math.min(outcomes.read, outcomes.refused) < (runs * SCALE) / 20) {
    throw new Error(`The inputs are one-sided: ${JSON.stringify(outcomes)}`);
  }
}
