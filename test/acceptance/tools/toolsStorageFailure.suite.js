import { createTestServices, pressControl } from '../../utils/renderApp';
import { openTool, sendMorseMessage, waitForSignalStart } from '../../utils/toolActions';

test.each([
  { toolTitle: 'Linterna', getIsActive: ({ torch }) => torch.isLit() },
  { toolTitle: 'Luz SOS', startTool: waitForSignalStart, getIsActive: ({ torch }) => torch.isLit() },
  {
    toolTitle: 'Silbato',
    startTool: () => pressControl('switch', 'Dejar sonando'),
    getIsActive: ({ audio }) => audio.isAudible('whistle'),
  },
  { toolTitle: 'Morse', startTool: () => sendMorseMessage('ayuda'), getIsActive: ({ torch }) => torch.isLit() },
  { toolTitle: 'Luz roja', getIsActive: ({ brightness }) => brightness.getLevel() === 0 },
])('$toolTitle works with the database and the key-value store failing', async ({ toolTitle, startTool, getIsActive }) => {
  const services = createTestServices();
  services.database.setIsFailing(true);
  services.keyValueStore.setIsFailing(true);
  await openTool(toolTitle, 'granted', services);

  await startTool?.();

  expect(getIsActive(services)).toBe(true);
});
