/** Integer components are shorter in JSON and faster to parse. This scale changes a cosine by about 0.0001. */
const VECTOR_NORM = 4096;

const computeDotProduct = (first, second) => {
  let sum = 0;
  for (let index = first.length - 1; index >= 0; index -= 1) sum += first[index] * second[index];
  return sum;
};

/** Returns `embedding` as integers with a norm of VECTOR_NORM. llama.rn reports a failed evaluation as an embedding of zeros. */
export const quantizeEmbedding = (embedding) => {
  const norm = Math.sqrt(computeDotProduct(embedding, embedding));
  if (!Number.isFinite(norm) || norm === 0) throw new Error(`The norm of embedding must be positive and finite, but is ${norm}`);
  return embedding.map((component) => Math.round((component * VECTOR_NORM) / norm));
};

/** `first` and `second` come from quantizeEmbedding. */
export const computeCosine = (first, second) => computeDotProduct(first, second) / VECTOR_NORM ** 2;
