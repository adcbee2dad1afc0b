// What a test gets from 'vitest' on Hermes: Vitest's own runner, matchers and spies, without the
// parts that need Node.
import './event-target';

import * as matchers from '@vitest/expect';
import { fn, restoreAllMocks, spyOn } from '@vitest/spy';

export * from '@vitest/runner';

const { chai } = matchers;
chai.use(matchers.JestExtend);
chai.use(matchers.JestChaiExpect);
chai.use(matchers.JestAsymmetricMatchers);

export const expect = chai.expect as matchers.ExpectStatic;
Object.assign(globalThis, { [matchers.GLOBAL_EXPECT]: expect });
matchers.setState({}, expect);

export const vi = { fn, restoreAllMocks, spyOn };
