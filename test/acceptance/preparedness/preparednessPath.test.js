import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { PREPAREDNESS_LEVELS } from '../../../src/content/preparedness';
import { createDatabase } from '../../../src/db/database';
import { saveLevelProgress } from '../../../src/db/levelProgressRepository';
import { completePurchase, queryPaywall } from '../../utils/billingActions';
import { createSampleServices } from '../../utils/familyActions';
import { insertPantryItems } from '../../utils/pantryActions';
import {
  advanceTime,
  createTestServices,
  pressButton,
  pressButtons,
  pressControl,
  queryButton,
  renderApp,
  restartApp,
  toggleTask,
} from '../../utils/renderApp';

jest.mock('react-native-reanimated', () => ({
  __esModule: true,
  ...jest.requireActual('react-native-reanimated'),
  useReducedMotion: jest.fn(),
}));

const WATER_TASK = 'Guarda agua para tres días';
const PAID_TASK = 'Apunta tus seguros';
const PAID_LEVEL = 'Nivel 3: Cuida de los tuyos';

const openPath = () => pressControl('tab', 'Prepárate');
const getTask = (name) => screen.getByRole('checkbox', { name });
const queryCelebration = () => screen.queryByRole('heading', { name: /^¡Nivel \d completado!$/ });
const queryDecoration = (testId) => screen.queryByTestId(testId, { includeHiddenElements: true });

/** Opens the path with every task of the first `levelCount` levels complete, except `pendingTaskIds`. */
const renderPath = async ({ levelCount = 0, pendingTaskIds = [], entitlement } = {}) => {
  const services = createTestServices({ entitlement });
  await createDatabase(services.database).runWrite(async (connection) => {
    for (const { id: levelId, tasks } of PREPAREDNESS_LEVELS.slice(0, levelCount)) {
      for (const { id: taskId } of tasks.filter((task) => !pendingTaskIds.includes(task.id))) {
        await saveLevelProgress(connection, { levelId, taskId, done: true, doneAt: 0 });
      }
    }
  });
  await renderApp(services);
  await openPath();
  return services;
};

const renderLastTaskOfLevelOne = () => renderPath({ levelCount: 2, pendingTaskIds: ['store-water'] });

const completeLevelOne = async () => {
  const services = await renderLastTaskOfLevelOne();
  await toggleTask(WATER_TASK);
  return services;
};

beforeEach(() => void useReducedMotion.mockReturnValue(false));

describe('tasks', () => {
  test('the first task opens the device diagnostics', async () => {
    await renderPath();
    await pressButton('Hacer la prueba');

    expect(screen.getByRole('button', { name: 'Probar la voz' })).toBeOnTheScreen();
  });

  test('a task can open another tab', async () => {
    await renderPath({ levelCount: 3, pendingTaskIds: ['add-contacts'] });
    await pressButton('Abrir Familia');

    expect(screen.getByRole('button', { name: 'Familia' })).toBeSelected();
  });

  test('the selected level persists across a visit to another tab', async () => {
    await renderPath();
    await pressControl('radio', PAID_LEVEL);
    await pressButton('Abrir los seguros');
    await openPath();

    expect(getTask(PAID_TASK)).toBeOnTheScreen();
  });

  test.each([
    ['Abrir las fichas', 'Fichas'],
    ['Abrir los seguros', 'Seguros'],
  ])('"%s" opens its own section of the family tab', async (linkLabel, expectedSection) => {
    await renderPath({ levelCount: 3 });
    await pressButton(linkLabel);

    expect(screen.getByRole('radio', { name: expectedSection })).toBeChecked();
  });

  test('a checked task survives a restart', async () => {
    const services = await renderPath();
    await toggleTask('Comprueba tu móvil');
    await restartApp(services);
    await openPath();

    expect(getTask('Comprueba tu móvil')).toBeChecked();
  });

  test('checking a task plays a haptic impact', async () => {
    const services = await renderPath();
    await toggleTask('Comprueba tu móvil');

    expect(services.haptics.impacts).toMatchObject([{ strength: 'light' }]);
  });
});

describe('completing a level', () => {
  test('acceptance check 6: the last task of level 1 plays the celebration and makes level 2 current', async () => {
    await completeLevelOne();
    expect(queryCelebration()).toHaveTextContent('¡Nivel 1 completado!');

    await pressButton('Seguir con el nivel 2');
    expect(screen.getByText('Nivel 2 · tu nivel actual')).toBeOnTheScreen();
  });

  test('the celebration does not repeat after a restart, an uncheck and a check', async () => {
    await restartApp(await completeLevelOne());
    await openPath();
    await pressControl('radio', 'Nivel 1: Tres días en casa');
    await toggleTask(WATER_TASK);
    await toggleTask(WATER_TASK);

    expect(queryCelebration()).toBeNull();
    expect(screen.getByText('Nivel 1 · completado')).toBeOnTheScreen();
  });

  test('the celebration plays when the last two tasks are checked before a render', async () => {
    await renderPath({ levelCount: 2, pendingTaskIds: ['store-water', 'tune-radio'] });
    screen.getAllByRole('checkbox', { checked: false }).forEach((checkbox) => fireEvent.press(checkbox));
    await advanceTime(0);

    expect(queryCelebration()).toBeOnTheScreen();
  });

  test('the celebration has confetti and ends on a heavy impact', async () => {
    const services = await completeLevelOne();
    await advanceTime(500);

    expect(queryDecoration('confetti')).not.toBeNull();
    expect(services.haptics.impacts.at(-1).strength).toBe('heavy');
  });

  test('under reduced motion the celebration is static', async () => {
    useReducedMotion.mockReturnValue(true);
    await completeLevelOne();

    expect(queryDecoration('confetti')).toBeNull();
    expect(queryDecoration('level-medal')).toHaveAnimatedStyle({ opacity: 1 });
  });

  test('completing level 5 before level 1 continues with level 1', async () => {
    await renderPath({ levelCount: 6, pendingTaskIds: ['store-water', 'add-neighbour'], entitlement: 'paid' });
    await pressControl('radio', 'Nivel 5: Preparado');
    await toggleTask('Haz un pacto con un vecino');
    await pressButton('Seguir con el nivel 1');

    expect(screen.getByText('Nivel 1 · tu nivel actual')).toBeOnTheScreen();
  });

  test('the last task of the path ends at "Preparado"', async () => {
    await renderPath({ levelCount: 6, pendingTaskIds: ['add-neighbour'], entitlement: 'paid' });
    await toggleTask('Haz un pacto con un vecino');
    await pressButton('Terminar');
    await pressControl('tab', 'Inicio');

    expect(screen.getByRole('button', { name: 'Camino completado: Preparado' })).toBeOnTheScreen();
  });
});

describe('entitlement', () => {
  test('a free user completes level 2', async () => {
    await renderPath({ levelCount: 3, pendingTaskIds: ['print-family-plan'] });
    await toggleTask('Imprime el plan familiar');

    expect(queryCelebration()).toHaveTextContent('¡Nivel 2 completado!');
  });

  test('checking a level 3 task opens the paywall and saves nothing for a free user', async () => {
    await renderPath({ levelCount: 3 });
    await toggleTask(PAID_TASK);
    expect(queryPaywall()).toBeOnTheScreen();

    await pressButton('Cerrar');
    expect(getTask(PAID_TASK)).not.toBeChecked();
  });

  test('a purchase checks the task that opened the paywall', async () => {
    const services = await renderPath();
    await pressControl('radio', PAID_LEVEL);
    await toggleTask(PAID_TASK);
    await completePurchase(services);

    expect(getTask(PAID_TASK)).toBeChecked();
  });

  test('a paid task can be unchecked after a lapse', async () => {
    await renderPath({ levelCount: 4, entitlement: 'lapsed' });
    await pressControl('radio', PAID_LEVEL);
    await toggleTask(PAID_TASK);

    expect(getTask(PAID_TASK)).not.toBeChecked();
  });
});

describe('Home', () => {
  test('opens the path scrolled to the next step', async () => {
    await renderLastTaskOfLevelOne();
    await pressControl('tab', 'Inicio');
    await pressButton(/tu siguiente paso/);

    fireEvent(getTask(WATER_TASK), 'layout', { nativeEvent: { layout: { y: 800 } } });

    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 800, animated: false });
  });

  test('the next step opens the current level, regardless of the selected level', async () => {
    await renderLastTaskOfLevelOne();
    await pressControl('radio', PAID_LEVEL);
    await pressControl('tab', 'Inicio');
    await pressButton(`Nivel 1 · tu siguiente paso: ${WATER_TASK}`);

    expect(getTask(WATER_TASK)).not.toBeChecked();
  });

  test('renders while the database never opens', async () => {
    const services = createTestServices();
    services.database.openConnection = () => new Promise(() => {});
    await renderApp(services);

    expect(screen.getByRole('button', { name: 'Linterna' })).toBeOnTheScreen();
    expect(screen.queryByText(/tu siguiente paso/)).toBeNull();
  });
});

describe('database failure', () => {
  test('a failed write shows an error and leaves the task unchecked', async () => {
    const services = await renderLastTaskOfLevelOne();
    services.database.setIsFailing(true);
    await toggleTask(WATER_TASK);

    expect(screen.getByText(/No se ha podido guardar/)).toBeOnTheScreen();
    expect(getTask(WATER_TASK)).not.toBeChecked();
  });

  test('the celebration plays when a failed write is retried', async () => {
    const services = await renderLastTaskOfLevelOne();
    services.database.setIsFailing(true);
    await toggleTask(WATER_TASK);
    services.database.setIsFailing(false);
    await toggleTask(WATER_TASK);

    expect(queryCelebration()).toBeOnTheScreen();
  });

  test('a failed read shows an error', async () => {
    const services = await renderApp();
    services.database.setIsFailing(true);
    await openPath();

    expect(screen.getByText(/No se ha podido leer tu progreso/)).toBeOnTheScreen();
  });
});

describe('detected tasks', () => {
  test('nothing is offered without user data', async () => {
    await renderPath();

    expect(queryButton(/^Marcar como hecha/)).toBeNull();
  });

  test.each(['Apunta dos contactos de emergencia', 'Acordad un punto de encuentro'])('a saved family plan offers "%s"', async (title) => {
    await renderApp(await createSampleServices());
    await openPath();
    await pressControl('radio', 'Nivel 2: Un plan en familia');
    expect(getTask(title)).not.toBeChecked();

    await pressButton(`Marcar como hecha: ${title}`);

    expect(getTask(title)).toBeChecked();
  });

  test('a passed phone check is offered after a restart', async () => {
    const services = await renderPath();
    services.permissions.setPermission('location', 'granted');
    services.location.setPosition({ lat: 39.42814, lon: -0.41765 });
    await pressButtons('Hacer la prueba', 'Probar la voz', 'Sí', 'Probar el sonido', 'Sí', 'Permitir el flash', 'Probar la linterna', 'Sí');
    await advanceTime(5000);
    await restartApp(services);
    await openPath();

    expect(queryButton('Marcar como hecha: Comprueba tu móvil')).toBeOnTheScreen();
  });

  test('accepting the offer of the last task plays the celebration', async () => {
    const services = await renderLastTaskOfLevelOne();
    const water = { name: 'Agua', qty: 6, unit: 'litros', expires: '2029-01-31' };
    await createDatabase(services.database).runWrite((connection) => insertPantryItems(connection, [water]));
    await restartApp(services);
    await openPath();
    await pressButton(`Marcar como hecha: ${WATER_TASK}`);

    expect(queryCelebration()).toBeOnTheScreen();
  });
});
