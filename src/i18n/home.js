export default {
  tab: { es: 'Inicio', en: 'Home' },
  callSubtitle: { es: '{countryName} · con tu posición para dictar', en: '{countryName} · with your position to read out' },
  callSubtitleAssumed: { es: '{countryName} (país supuesto)', en: '{countryName} (assumed country)' },
  callSubtitleManual: { es: '{countryName} (país elegido por ti)', en: '{countryName} (country you chose)' },
  callSubtitleUnknown: { es: 'Con tu posición para dictar', en: 'With your position to read out' },
  callEitherNumber: { es: 'Llamar al {firstNumber} o al {secondNumber}', en: 'Call {firstNumber} or {secondNumber}' },
  pantryReminder: { es: 'Despensa: {summary}', en: 'Pantry: {summary}' },
  kitReminder: { es: 'Kits: {summary}', en: 'Kits: {summary}' },
  pantryAndKitReminder: { es: 'Despensa y kits: {summary}', en: 'Pantry and kits: {summary}' },
  cpr: { es: 'No responde: RCP', en: 'Unresponsive: CPR' },
};
