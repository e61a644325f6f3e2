const countSymbols = (letters) => letters.reduce((symbolCount, { code }) => symbolCount + code.length, 0);

/** Groups `letters`, from encodeMorse, into `{ startIndex, letters }` by word. A word of over `maxSymbolCount` dots and dashes is split. */
export const groupWords = (letters, maxSymbolCount = Infinity) => {
  const words = [];
  let startIndex = 0;

  letters.forEach(({ isWordEnd }, index) => {
    const endIndex = index + 1;
    const canAddLetter = endIndex < letters.length && countSymbols(letters.slice(startIndex, endIndex + 1)) <= maxSymbolCount;
    if (!isWordEnd && canAddLetter) return;
    words.push({ startIndex, letters: letters.slice(startIndex, endIndex) });
    startIndex = endIndex;
  });
  return words;
};
