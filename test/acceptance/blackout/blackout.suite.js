import { fireEvent, render, screen } from '@testing-library/react-native';
import { ScrollView } from 'react-native';
import App from '../../../App';
import { THEMES } from '../../../src/config/theme';
import { openBlackout, resumeAppAfterHours, startBlackout, WATER_TASK_TITLE } from '../../utils/blackoutActions';
import { queryStep } from '../../utils/guideActions';
import { advanceTime, getCheckbox, pressButton, pressControl, renderApp, restartApp, toggleTask } from '../../utils/renderApp';

const DEVICE_TASK_TITLE = '¿Alguien depende de un aparato?';
const START_QUESTION = '¿Desde cuándo no hay luz?';
const START_REMINDER = 'Indica cuándo se fue la luz';

const getTaskTitles = () => screen.getAllByRole('checkbox').map((checkbox) => checkbox.props.accessibilityLabel);

describe('starting an event', () => {
  test('opening the lists starts no event', async () => {
    await openBlackout();
    await pressControl('radio', 'Días siguientes');

    expect(screen.queryByRole('button', { name: 'Terminar apagón' })).toBeNull();
  });

  test('the button starts it and asks for the start time before showing a deadline', async () => {
    await openBlackout();
    await pressButton('Activar modo apagón');

    expect(screen.getByRole('heading', { name: START_QUESTION })).toBeOnTheScreen();
    expect(screen.queryByText(/^Hasta /)).toBeNull();
  });

  test('checking a task starts no event', async () => {
    await openBlackout();
    await toggleTask(WATER_TASK_TITLE);

    expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
    expect(screen.queryByRole('button', { name: 'Terminar apagón' })).toBeNull();
  });

  test('the footer button starts it with the tasks checked before a restart', async () => {
    const services = await openBlackout();
    await toggleTask(WATER_TASK_TITLE);
    await restartApp(services);
    await pressButton('Modo apagón');
    await pressButton('¿Sin luz? Activa el modo apagón');

    expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
    expect(screen.getByRole('heading', { name: START_QUESTION })).toBeOnTheScreen();
  });

  test('a task checked 20 days before it is unchecked', async () => {
    const services = await openBlackout();
    await toggleTask(WATER_TASK_TITLE);
    await resumeAppAfterHours(services, 480);
    await pressButton('Activar modo apagón');

    expect(getCheckbox(WATER_TASK_TITLE)).not.toBeChecked();
  });

  test('an event left unconfirmed for 20 days can start at the current time', async () => {
    const services = await openBlackout();
    await pressButton('Activar modo apagón');
    await resumeAppAfterHours(services, 480);
    await pressButton('Ahora mismo');

    expect(screen.getByText('0 min')).toBeOnTheScreen();
  });

  test('after a checked task, a footer button scrolls to the start time question', async () => {
    await openBlackout();
    await pressButton('Activar modo apagón');
    await toggleTask(WATER_TASK_TITLE);
    await pressButton(START_REMINDER);

    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 0 });
  });

  test('confirming the start time removes that footer button', async () => {
    await openBlackout();
    await pressButton('Activar modo apagón');
    await toggleTask(WATER_TASK_TITLE);
    await pressButton('Ahora mismo');

    expect(screen.queryByRole('button', { name: START_REMINDER })).toBeNull();
  });

  test('the time editor scrolls into view', async () => {
    await startBlackout();
    await pressButton('Cambiar la hora de inicio');
    fireEvent(screen.getByText('¿Cuándo se fue la luz?'), 'layout', { nativeEvent: { layout: { y: 240 } } });

    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 240, animated: false });
  });

  test('the elapsed time is exact between two clock refreshes', async () => {
    await openBlackout();
    await advanceTime(2000);
    await pressButton('Activar modo apagón');
    await pressButton('Otra hora');
    await pressButton('Una hora antes');
    await pressButton('Guardar hora');

    expect(screen.getByText('1 h')).toBeOnTheScreen();
  });

  test('Home then shows the tools above the other sections', async () => {
    await startBlackout();
    await pressButton('Volver');

    const headings = screen.getAllByRole('heading', { name: /^(Herramientas|Favoritos)$/ });
    expect(headings.map((heading) => heading.props.children)).toEqual(['Herramientas', 'Favoritos']);
  });

  test('the decision tree leads to the lists', async () => {
    await renderApp();
    await pressButton('¿Qué te pasa?');
    await pressButton('Apagón u otro peligro');
    await pressButton(/^El apagón va para largo/);

    expect(getCheckbox(WATER_TASK_TITLE)).toBeOnTheScreen();
  });
});

describe('food deadlines', () => {
  test('count from the start time that the user gives', async () => {
    await openBlackout();
    await pressButton('Activar modo apagón');
    await pressButton('Hace 30 min');

    expect(screen.getAllByText(/^Hasta /).map((text) => text.props.children)).toEqual([
      'Hasta las 15:30',
      'Hasta mañana, 11:30',
      'Hasta el 17 mar, 11:30',
    ]);
  });

  test('follow a corrected start time', async () => {
    await startBlackout();
    await pressButton('Cambiar la hora de inicio');
    await pressButton('Una hora antes');
    await pressButton('Unos minutos antes');
    await pressButton('Guardar hora');

    expect(screen.getByText('Hasta las 14:55')).toBeOnTheScreen();
  });

  test('cannot count from a future start time', async () => {
    await startBlackout();
    await pressButton('Cambiar la hora de inicio');

    expect(screen.getByRole('button', { name: 'Una hora después' })).toBeDisabled();
  });

  test('lead to the food guide once one has passed', async () => {
    await resumeAppAfterHours(await startBlackout(), 4);
    await pressButton('Qué comida tirar');

    expect(queryStep('food-safety', 'discard')).toBeOnTheScreen();
  });
});

describe('checklists', () => {
  test('checking a task plays a haptic impact', async () => {
    const { haptics } = await openBlackout();
    await toggleTask(WATER_TASK_TITLE);

    expect(haptics.impacts).toHaveLength(1);
  });

  test('a link opens its guide', async () => {
    await openBlackout();
    await pressButton('Ascensor parado');

    expect(queryStep('blackout', 'lift')).toBeOnTheScreen();
  });

  test.each(['Linterna', 'Silbato'])('the button "%s" opens its tool', async (toolTitle) => {
    await openBlackout();
    await pressControl('radio', 'Días siguientes');
    await pressButton(toolTitle);

    expect(screen.getByRole('heading', { name: toolTitle })).toBeOnTheScreen();
  });

  test.each(['Primer día', 'Días siguientes'])('only the unchecked life-safety tasks are pinned above "%s"', async (phaseTitle) => {
    await openBlackout();
    await toggleTask('Generador, brasas y hornillo de camping, nunca dentro');
    await pressControl('radio', phaseTitle);

    expect(getTaskTitles().slice(0, 2)).toEqual([DEVICE_TASK_TITLE, '¿Hay alguien en el ascensor?']);
  });

  test('a pinned task keeps its position when it is checked', async () => {
    await openBlackout();
    await pressControl('radio', 'Primer día');
    await toggleTask(DEVICE_TASK_TITLE);

    expect(getTaskTitles()[0]).toBe(DEVICE_TASK_TITLE);
  });

  test('confirming the start time selects the phase for the elapsed time', async () => {
    await openBlackout();
    await pressButton('Activar modo apagón');
    await pressButton('Hace 2 h');

    expect(screen.getByRole('radio', { name: 'Primer día' })).toBeChecked();
  });
});

describe('after a restart', () => {
  test('checked and unchecked tasks keep their state', async () => {
    const services = await startBlackout();
    await toggleTask(DEVICE_TASK_TITLE);
    await toggleTask(WATER_TASK_TITLE);
    await toggleTask(DEVICE_TASK_TITLE);
    await restartApp(services);
    await pressButton('Modo apagón');

    expect(getCheckbox(WATER_TASK_TITLE)).toBeChecked();
    expect(getCheckbox(DEVICE_TASK_TITLE)).not.toBeChecked();
  });

  test('the phase for the elapsed time opens first', async () => {
    const services = await startBlackout();
    await resumeAppAfterHours(services, 26);
    await restartApp(services);
    await pressButton('Modo apagón activado');

    expect(screen.getByRole('radio', { name: 'Días siguientes' })).toBeChecked();
  });

  test('the first frame of Home shows the event in the blackout theme', async () => {
    const services = await startBlackout();
    await resumeAppAfterHours(services, 2);
    screen.unmount();
    render(<App services={services} />);

    expect(screen.getByText('2 h sin luz')).toBeOnTheScreen();
    expect(screen.getByRole('heading', { name: 'Amparo' })).toHaveStyle({ color: THEMES.blackout.colors.primary });
    await advanceTime(0);
  });
});
