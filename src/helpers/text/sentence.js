export const terminateSentence = (text) => (/[.?!…»”]$/.test(text) ? text : `${text}.`);

export const splitSentences = (text) => text.split(/(?<=[.?!…])\s+/);
