import { useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { MAX_QUESTION_LENGTH } from '../../config/assistant';
import { MAX_FIXED_BAR_FONT_SCALE, RADIUS, SPACING, TOUCH_TARGET } from '../../config/theme';
import { resolveQuery } from '../../helpers/search/queryResolution';
import { isCovertResolution } from '../../helpers/search/resolutionLayout';
import { useDictation } from '../../hooks/assistant/useDictation';
import { useIsScreenActive } from '../../hooks/useIsScreenActive';
import { useTranslation } from '../../hooks/useTranslation';
import Button from '../Button';
import Text from '../Text';
import TextInput from '../TextInput';
import DictationStatus from './DictationStatus';

const MIN_COUNTED_LENGTH = 400;

/** `onAsk(question, { isSpoken })` receives a typed or dictated question. A draft about a covert guide is discarded when hidden. */
const QuestionComposer = ({ onAsk, onDictationStart }) => {
  const { language, translate } = useTranslation();
  const isScreenActive = useIsScreenActive();
  const [draft, setDraft] = useState('');

  if (!isScreenActive && draft && isCovertResolution(resolveQuery(draft, language))) setDraft('');

  const submitQuestion = (question, isSpoken) => {
    if (!question.trim()) return;
    Keyboard.dismiss();
    setDraft('');
    onAsk(question, { isSpoken });
  };

  const dictation = useDictation({ onTranscript: setDraft, onResult: (transcript) => submitQuestion(transcript, true) });

  const handleChangeText = (text) => {
    dictation.resetDictation();
    setDraft(text);
  };

  const startDictation = () => {
    Keyboard.dismiss();
    onDictationStart();
    dictation.startDictation();
  };

  const getAction = () => {
    if (dictation.status === 'listening') return { icon: 'stop', labelKey: 'assistant.stopDictation', onPress: dictation.stopDictation };
    if (draft.trim()) return { icon: 'arrow-up', labelKey: 'assistant.send', onPress: () => submitQuestion(draft, false) };
    return { icon: 'microphone', labelKey: 'assistant.startDictation', onPress: startDictation };
  };
  const { icon, labelKey, onPress } = getAction();

  return (
    <>
      <DictationStatus dictation={dictation} />
      {draft.length >= MIN_COUNTED_LENGTH && (
        <Text variant="caption" color="textMuted">
          {translate('assistant.length', { length: draft.length, maxLength: MAX_QUESTION_LENGTH })}
        </Text>
      )}
      <View style={styles.row}>
        <TextInput
          multiline
          aria-label={translate('assistant.questionLabel')}
          placeholder={translate('assistant.questionLabel')}
          autoComplete="off"
          enterKeyHint="send"
          submitBehavior="blurAndSubmit"
          maxLength={MAX_QUESTION_LENGTH}
          maxFontSizeMultiplier={MAX_FIXED_BAR_FONT_SCALE}
          value={draft}
          onChangeText={handleChangeText}
          onSubmitEditing={() => submitQuestion(draft, false)}
          style={styles.input}
        />
        <Button
          isIconOnly
          icon={icon}
          label={translate(labelKey)}
          disabled={dictation.status === 'starting'}
          onPress={onPress}
          style={styles.action}
        />
      </View>
    </>
  );
};

const styles = StyleSheet.create({
  row: { alignItems: 'flex-end', flexDirection: 'row', gap: SPACING.sm },
  input: { borderRadius: RADIUS.lg, flex: 1, maxHeight: 2 * TOUCH_TARGET.emergency, minHeight: TOUCH_TARGET.emergency },
  action: { borderRadius: RADIUS.pill, width: TOUCH_TARGET.emergency },
});

export default QuestionComposer;
