import { JestAsymmetricMatchers, JestChaiExpect, JestExtend } from '@vitest/expect';
import * as chai from 'chai';

// Jest's own expect imports Node's modules. These plugins give Chai the same matchers.
chai.use(JestExtend);
chai.use(JestChaiExpect);
chai.use(JestAsymmetricMatchers);
chai.config.truncateThreshold = 1000;

// Chai's matchers return the assertion, which fast-check reads as a failed property. Jest's return nothing.
const { prototype } = chai.Assertion;
for (const matcherName of Object.keys(prototype).filter((name) => /^to[A-Z]/.test(name))) {
  const runMatcher = prototype[matcherName];
  prototype[matcherName] = function (...parameters) {
    runMatcher.apply(this, parameters);
  };
}

export const { expect } = chai;
