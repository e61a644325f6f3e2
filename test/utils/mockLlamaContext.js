import { waitForDuration } from '../../dev/waitForDuration';

const DIMENSION_COUNT = 32;
const BOS_TOKEN = '<s>';
const EOS_TOKEN = '</s>';

const tokenizeText = (text) => text.split(' ');

const embedTokens = (tokens) => {
  const embedding = Array(DIMENSION_COUNT).fill(0);
  tokens.forEach((token) => {
    embedding[((token.codePointAt(0) ?? 0) + token.length) % DIMENSION_COUNT] += 1;
  });
  return embedding;
};

/**
 * A llama.rn 0.12.9 context for an encoder, with one token a word. Unless `isPatched`, `embedding()` skips the prefix that the text
 * shares with the previous one, as `loadPrompt` does. It resolves to zeros for a text that fills the context.
 */
export const createMockLlamaContext = (parameters, { isPatched = true, durationMs = 0 } = {}) => {
  let previousTokens = [];
  let isBusy = false;

  return {
    tokenize: async (text) => ({ tokens: tokenizeText(text) }),
    detokenize: async (tokens) => tokens.join(' '),
    embedding: jest.fn(async (text) => {
      if (!parameters.embedding) throw new Error('Embedding is not enabled');
      if (isBusy) throw new Error('Context is busy');
      isBusy = true;
      if (durationMs > 0) await waitForDuration(durationMs);
      isBusy = false;
      const tokens = [BOS_TOKEN, ...tokenizeText(text), EOS_TOKEN];
      if (tokens.length >= parameters.n_ctx) return { embedding: embedTokens([]) };
      // For an identical text this is -1, so only the last token is evaluated.
      const startIndex = isPatched ? 0 : tokens.findIndex((token, index) => token !== previousTokens[index]);
      previousTokens = tokens;
      return { embedding: embedTokens(tokens.slice(startIndex)) };
    }),
    release: jest.fn(async () => {}),
  };
};
