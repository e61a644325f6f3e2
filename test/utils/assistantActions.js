import { fireEvent, screen } from '@testing-library/react-native';
import { MODEL_LOAD_DURATION_MS, QUESTION_EMBEDDING_DURATION_MS } from '../../dev/assistant.fake';
import { ASSISTANT_MODEL_PACK_ID } from '../../src/config/packs';
import { advanceTime, createTestServices, pressButton, pressControl, renderApp } from './renderApp';

export const openAsk = async ({ entitlement = 'paid', hasPack = true, mode = 'answering', configureFakes } = {}) => {
  const services = createTestServices({ entitlement });
  if (hasPack) services.packs.installPack(ASSISTANT_MODEL_PACK_ID);
  services.assistant.setMode(mode);
  configureFakes?.(services);
  await renderApp(services);
  await pressControl('tab', 'Guías');
  await pressButton('Pregunta a Amparo');
  return services;
};

export const sendQuestion = async (question) => {
  fireEvent.changeText(screen.getByLabelText('Tu pregunta'), question);
  await pressButton('Enviar pregunta');
};

export const waitForAnswer = () => advanceTime(MODEL_LOAD_DURATION_MS + QUESTION_EMBEDDING_DURATION_MS);
