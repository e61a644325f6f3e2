import { computeCosine, quantizeEmbedding } from './vectors';

test.each([
  [[3, 4], [30, 40], 1],
  [[3, 4], [4, 3], 0.96],
  [[0.1, 0], [0, 0.1], 0],
  [[1, 1], [-1, -1], -1],
])('the cosine of %j and %j is %d', (first, second, expectedCosine) => {
  expect(computeCosine(quantizeEmbedding(first), quantizeEmbedding(second))).toBeCloseTo(expectedCosine, 3);
});

test.each([[[0, 0]], [[NaN, 1]], [[]]])('rejects the embedding %j', (embedding) => {
  expect(() => quantizeEmbedding(embedding)).toThrow('must be positive and finite');
});
