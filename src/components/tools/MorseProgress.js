import { groupWords } from '../../helpers/tools/morseWords';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useTranslation } from '../../hooks/useTranslation';
import MorseCode from './MorseCode';
import ToolStatus from './ToolStatus';

/** A digit has five symbols and can fill a row. A 320-point phone shows four rows, or three with large text. */
const MAX_SYMBOL_COUNTS = { regular: 24, largeText: 15 };

/** Shows only the word that `segment` belongs to, so that the current letter stays in view in a long message. */
const MorseProgress = ({ letters, segment }) => {
  const { translate } = useTranslation();
  const maxSymbolCount = useIsLargeText() ? MAX_SYMBOL_COUNTS.largeText : MAX_SYMBOL_COUNTS.regular;
  const { letterIndex, symbolIndex } = segment ?? { letterIndex: 0, symbolIndex: -1 };
  const word = groupWords(letters, maxSymbolCount).findLast(({ startIndex }) => startIndex <= letterIndex);

  return (
    <ToolStatus
      title={translate('tools.sending')}
      hint={translate('tools.letterProgress', { position: letterIndex + 1, count: letters.length })}
    >
      <MorseCode size="large" letters={word.letters} letterIndex={letterIndex - word.startIndex} symbolIndex={symbolIndex} />
    </ToolStatus>
  );
};

export default MorseProgress;
