import { screen } from '@testing-library/react-native';
import { OBSOLETE_ASSISTANT_PACK } from '../../../dev/packCatalogue';
import { CATALOGUE_DURATION_MS, DOWNLOAD_DURATION_MS } from '../../../dev/packs.fake';
import { ASSISTANT_MODEL_PACK_ID } from '../../../src/config/packs';
import { openAsk, sendQuestion, waitForAnswer } from '../../utils/assistantActions';
import { advanceTime, createTestServices, pressButton, queryButton, renderApp } from '../../utils/renderApp';

const installObsoletePack = ({ network, packs }) => {
  network.setIsOnline(true);
  packs.installUnlistedPack(OBSOLETE_ASSISTANT_PACK);
};

const openAskWithObsoletePack = () => openAsk({ hasPack: false, configureFakes: installObsoletePack });

const openDownloads = async (configureFakes) => {
  const services = createTestServices({ entitlement: 'paid' });
  configureFakes(services);
  await renderApp(services);
  await pressButton('Ajustes');
  await pressButton('Descargas');
  await advanceTime(CATALOGUE_DURATION_MS);
};

test('never loads an obsolete assistant pack', async () => {
  const { assistant } = await openAskWithObsoletePack();
  expect(screen.getByText(/ya no se usa. Descarga el nuevo/)).toBeOnTheScreen();
  await sendQuestion('cuánta agua al día');
  await waitForAnswer();

  expect(assistant.loadCount).toBe(0);
});

test.each([
  [ASSISTANT_MODEL_PACK_ID, 'working'],
  [OBSOLETE_ASSISTANT_PACK.id, 'corrupt'],
])('keeps only %s after downloading the replacement from a %s host', async (expectedPackId, hostMode) => {
  const { packs } = await openAskWithObsoletePack();
  packs.setHostMode(hostMode);
  await advanceTime(CATALOGUE_DURATION_MS);
  await pressButton('Descargar: Asistente');
  await advanceTime(DOWNLOAD_DURATION_MS);

  expect((await packs.loadInstalledPacks()).map(({ id }) => id)).toEqual([expectedPackId]);
});

test('lists an installed obsolete pack for deletion', async () => {
  await openDownloads(installObsoletePack);

  expect(screen.getByText('Versión antigua, ya no se usa · 1,1 GB')).toBeOnTheScreen();
  expect(queryButton('Borrar: Asistente')).toBeOnTheScreen();
});

test('does not offer an obsolete pack that the catalogue still lists', async () => {
  await openDownloads(({ network, packs }) => {
    network.setIsOnline(true);
    packs.publishPack(OBSOLETE_ASSISTANT_PACK);
  });

  expect(screen.getAllByRole('button', { name: 'Descargar: Asistente' })).toHaveLength(1);
});
