import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { useConfirmation } from '../useConfirmation';
import { useNotice } from '../useNotice';
import { useTranslation } from '../useTranslation';

/**
 * Asks before the screen closes while `isDirty`. Returns `commitWrite(runWrite, closeScreen)`, which calls `closeScreen` if
 * `runWrite()` resolves to true. It ignores further calls unless the write fails.
 */
export const useFormCommit = (isDirty) => {
  const navigation = useNavigation();
  const { translate } = useTranslation();
  const requestConfirmation = useConfirmation();
  const { dismissNotice } = useNotice();
  const statusRef = useRef('editing');

  const confirmDiscard = () =>
    requestConfirmation({
      title: translate('forms.discardTitle'),
      message: translate('forms.discardMessage'),
      confirmLabel: translate('forms.discard'),
      cancelLabel: translate('forms.keepEditing'),
    });

  usePreventRemove(isDirty, async ({ data }) => {
    if (statusRef.current === 'committed' || (await confirmDiscard())) navigation.dispatch(data.action);
  });

  return async (runWrite, closeScreen) => {
    if (statusRef.current !== 'editing') return;
    statusRef.current = 'writing';
    // The notice of a failed attempt would otherwise outlast a successful retry.
    dismissNotice();
    const isSaved = await runWrite();
    statusRef.current = isSaved ? 'committed' : 'editing';
    if (isSaved && navigation.isFocused()) closeScreen();
  };
};
