import { encodeMorse } from './morseEncoding';
import { groupWords } from './morseWords';

const { letters: LETTERS } = encodeMorse('2 heridos ya');

const formatWord = ({ startIndex, letters }) => `${startIndex}:${letters.map(({ character }) => character).join('')}`;

test('groups letters by word', () => {
  expect(groupWords(LETTERS).map(formatWord)).toEqual(['0:2', '1:HERIDOS', '8:YA']);
});

test('splits a word with more symbols than maxSymbolCount', () => {
  expect(groupWords(LETTERS, 10).map(formatWord)).toEqual(['0:2', '1:HERI', '5:DOS', '8:YA']);
});

test('counts five symbols for each digit', () => {
  expect(groupWords(encodeMorse('600100900').letters, 24).map(formatWord)).toEqual(['0:6001', '4:0090', '8:0']);
});

test('keeps an incomplete last word', () => {
  expect(groupWords(LETTERS.slice(0, 3)).map(formatWord)).toEqual(['0:2', '1:HE']);
});
