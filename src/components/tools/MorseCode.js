import { StyleSheet, View } from 'react-native';
import { groupWords } from '../../helpers/tools/morseWords';
import { useTheme } from '../../hooks/useTheme';
import MorseLetter from './MorseLetter';

/** `letters`, one word to a row. `size` is 'regular' or 'large'; `letterIndex` and `symbolIndex` mark the current symbol. */
const MorseCode = ({ letters, size = 'regular', letterIndex, symbolIndex }) => {
  const { colors } = useTheme();

  return groupWords(letters).map((word) => (
    <View key={word.startIndex} style={[styles.word, word.startIndex > 0 && styles.divider, { borderColor: colors.border }]}>
      {word.letters.map(({ character, code }, index) => {
        const isCurrent = word.startIndex + index === letterIndex;
        return (
          <MorseLetter
            key={index}
            character={character}
            code={code}
            size={size}
            isCurrent={isCurrent}
            symbolIndex={isCurrent ? symbolIndex : null}
          />
        );
      })}
    </View>
  ));
};

const styles = StyleSheet.create({
  word: { alignSelf: 'stretch', flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
  divider: { borderTopWidth: 1 },
});

export default MorseCode;
