/** Loaded into a test's server with `--import`. It makes the server's small random draws, and so its prompts, the same in each run. */
import crypto from 'node:crypto';
import {syncBuiltinESMExports} from 'node:module';
import {unsafeUniformIntDistribution, xoroshiro128plus} from 'pure-rand';

const generator = xoroshiro128plus(1);
const {randomInt} = crypto;
crypto.randomInt = (...given) =>
  given.length === 1 && given[0] < 10 ? unsafeUniformIntDistribution(0, given[0] - 1, generator) : randomInt(...given);
syncBuiltinESMExports();
