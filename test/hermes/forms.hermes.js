import { createFixes, interpolateRoute } from '../../dev/simulatedWalk';
import { RECOGNITION_DURATION_MS } from '../../dev/textRecognition.fake';
import { REMOVAL_TAP_INTERVAL_MS } from '../../src/config/doubleTap';
import { KILOMETER_ROUTE } from '../utils/trackRoutes';
import { advanceTime, closeApp, fillFields, launchApp, pressControls } from './appDriver';
import { getScreenText } from './nativeViews';

let app;

const selectRows = (tableName) => app.database.runQuery((connection) => connection.getAllAsync(`SELECT * FROM ${tableName}`));

const submitForm = async (textsByLabel) => {
  await fillFields(textsByLabel);
  await pressControls('Guardar');
};

beforeEach(async () => {
  app = await launchApp({ entitlement: 'paid', permissions: { camera: 'granted', location: 'granted' } });
});

afterEach(closeApp);

test('saves the household', async () => {
  await pressControls('Prepárate', 'Responder', 'Niños: sumar uno', 'Edad del niño 1: sumar uno', 'Guardar');

  expect(await selectRows('households')).toMatchObject([{ adult_count: 1, child_ages: '[8]' }]);
});

test('restocks an entry of the shopping list', async () => {
  await pressControls('Prepárate', 'Lista de la compra', 'Garrafa de agua');
  await submitForm({ 'Fecha de caducidad': '12/03/2035' });

  expect(await selectRows('pantry_items')).toMatchObject([{ preset_id: 'water-jug', qty: 2, expires: '2035-03-12' }]);
});

describe('pantry', () => {
  beforeEach(() => pressControls('Prepárate', 'Despensa'));

  const addItem = async () => {
    await pressControls('Añadir producto', 'Otro producto');
    await submitForm({ Nombre: 'Atún', 'Fecha de caducidad': '12/03/2028', Cantidad: '6', Unidad: 'latas' });
  };

  test('saves an item with a typed date', async () => {
    await addItem();

    expect(await selectRows('pantry_items')).toMatchObject([{ name: 'Atún', expires: '2028-03-12', qty: 6, unit: 'latas' }]);
  });

  test('edits a saved item', async () => {
    await addItem();

    await pressControls(/^Atún/);
    await submitForm({ Nombre: 'Bonito' });

    expect(await selectRows('pantry_items')).toMatchObject([{ name: 'Bonito', expires: '2028-03-12' }]);
  });

  test('saves an item with a scanned date', async () => {
    app.services.camera.setLabelText('CAD 08/2028');

    await pressControls('Escanear fecha', 'Leer fecha');
    await advanceTime(RECOGNITION_DURATION_MS);
    await pressControls('Usar esta fecha', 'Otro producto');
    await submitForm({ Nombre: 'Arroz' });

    expect(await selectRows('pantry_items')).toMatchObject([{ name: 'Arroz', expires: '2028-08-31', added_via: 'scan' }]);
  });

  test('saves a preset with a decimal size and a scanned GS1 date', async () => {
    app.services.camera.setLabelText('(17)280630 (10)A123');

    await pressControls('Añadir producto', /^Botella de agua/, 'Escanear fecha', 'Leer fecha');
    await advanceTime(RECOGNITION_DURATION_MS);
    await pressControls('Usar esta fecha');
    await submitForm({ 'Tamaño de cada envase': '0,5' });

    expect(await selectRows('pantry_items')).toMatchObject([{ package_size: 0.5, expires: '2028-06-30', expiry_kind: 'useBy' }]);
  });

  test('undoes a deletion', async () => {
    await addItem();

    await pressControls('Borrar Atún');
    await advanceTime(REMOVAL_TAP_INTERVAL_MS);
    await pressControls('Deshacer');

    expect(await selectRows('pantry_items')).toMatchObject([{ name: 'Atún', qty: 6 }]);
  });

  test('shows the error of an impossible date', async () => {
    await pressControls('Añadir producto', 'Otro producto');
    await submitForm({ Nombre: 'Atún', 'Fecha de caducidad': '31/02/2028' });

    expect(getScreenText()).toContain('Revisa la fecha');
  });
});

test('saves a kit from a template', async () => {
  await pressControls('Prepárate', 'Kits y mochilas', /72 horas/, '3', 'Guardar');

  expect(await selectRows('kit_lists')).toMatchObject([{ type: 'kit72h' }]);
});

test('rescales a kit', async () => {
  await pressControls('Prepárate', 'Kits y mochilas', /72 horas/, 'Guardar', 'Para 1 persona', '3', 'Guardar');

  expect((await selectRows('kit_items'))[0]).toMatchObject({ template_item_id: 'drinking-water', qty: 18 });
});

test("moves a kit's packed water to the pantry", async () => {
  await pressControls('Prepárate', 'Kits y mochilas', /72 horas/, 'Guardar');
  await app.database.runWrite((connection) =>
    connection.execAsync("UPDATE kit_items SET packed = 1 WHERE template_item_id = 'drinking-water'")
  );
  await advanceTime(1000);

  await pressControls('Pasar a la despensa');
  await submitForm({ 'Fecha de caducidad': '06/2029' });

  expect(await selectRows('pantry_items')).toMatchObject([{ qty: 6, supply_kind: 'water', expires: '2029-06-30' }]);
});

describe('empty kit', () => {
  beforeEach(async () => {
    await pressControls('Prepárate', 'Kits y mochilas', 'Lista vacía');
    await submitForm({ Nombre: 'Oficina' });
  });

  test('saves a list', async () => {
    expect(await selectRows('kit_lists')).toMatchObject([{ name: 'Oficina' }]);
  });

  test('renames a list', async () => {
    await pressControls('Editar lista');
    await submitForm({ Nombre: 'Trastero' });

    expect(await selectRows('kit_lists')).toMatchObject([{ name: 'Trastero' }]);
  });

  test('saves an item', async () => {
    await pressControls('Añadir artículo');
    await submitForm({ Nombre: 'Pilas', Cantidad: '12', 'Fecha de caducidad': 'junio de 2029' });

    expect(await selectRows('kit_items')).toMatchObject([{ name: 'Pilas', qty: 12, expires: '2029-06-30' }]);
  });
});

describe('family', () => {
  beforeEach(() => pressControls('Familia'));

  const addMedicalCard = async () => {
    await pressControls('Fichas', 'Crear ficha médica');
    await submitForm({ 'Nombre y apellidos': 'Carmen Ibáñez', 'Alergias 1': 'penicilina', 'Año de nacimiento': '1941' });
  };

  test('saves a contact', async () => {
    await pressControls('Añadir contacto');
    await submitForm({ Nombre: 'Íñigo', Teléfono: '612 34 56 78' });

    expect(await selectRows('contacts')).toMatchObject([{ name: 'Íñigo', phone: '+34612345678' }]);
  });

  test('saves a meeting point', async () => {
    await pressControls('Añadir punto de encuentro');
    await submitForm({ Lugar: 'La plaza', Coordenadas: '40,41678 -3,70379' });

    expect(await selectRows('meeting_points')).toMatchObject([{ label: 'La plaza', lat: 40.41678, lon: -3.70379 }]);
  });

  test('saves a medical card', async () => {
    await addMedicalCard();

    expect(await selectRows('persons')).toMatchObject([{ name: 'Carmen Ibáñez', allergies: '["penicilina"]', birth_year: 1941 }]);
  });

  test('saves an insurance policy', async () => {
    await addMedicalCard();

    await pressControls('Añadir seguro');
    await submitForm({
      Aseguradora: 'Mutua',
      'Número de póliza': 'A-17',
      'Teléfono de asistencia': '900 100 200',
      'Válido hasta': '31.12.27',
    });

    expect(await selectRows('insurances')).toMatchObject([{ insurer: 'Mutua', policy_no: 'A-17', expires: '2027-12-31' }]);
  });
});

test('saves the radio frequency', async () => {
  await pressControls('Modo apagón', 'Los tuyos y tu casa', 'Radio');
  await submitForm({ 'Emisora y frecuencia': 'RNE 88,2' });

  expect(await selectRows('household_preferences')).toMatchObject([{ radio_frequency: 'RNE 88,2' }]);
});

test('saves the reserve of a medical device', async () => {
  await pressControls('Modo apagón', 'Reserva', 'Una hora más', 'Guardar reserva');

  expect(getScreenText()).toContain('alarma en el Reloj');
});

test('saves the name of a recorded track', async () => {
  await pressControls('Mapa', 'Mis rutas', 'Grabar una ruta');
  const fixes = createFixes(interpolateRoute(KILOMETER_ROUTE), { startTime: Date.now() });
  jest.setSystemTime(fixes.at(-1).timestamp);
  await app.services.tracking.deliverFixes(fixes);
  await advanceTime(0);

  await pressControls('Terminar la ruta', 'Terminar');
  await submitForm({ 'Nombre de la ruta': 'Al mirador' });

  expect(await selectRows('tracks')).toMatchObject([{ name: 'Al mirador' }]);
});
