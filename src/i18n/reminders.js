export default {
  title: { es: 'Recordatorios', en: 'Reminders' },
  switchLabel: { es: 'Avisos de caducidad y revisión', en: 'Expiry and kit reminders' },
  description: {
    es: 'Un aviso sin sonido 30 y 7 días antes de que algo caduque, y cada seis meses para revisar los kits. Nunca muestra qué guardas.',
    en: 'A silent notification 30 and 7 days before something expires, and every six months to check your kits. It never shows what you keep.',
  },
  permissionMissing: {
    es: 'No recibirás recordatorios hasta que permitas las notificaciones.',
    en: 'You will get no reminders until you allow notifications.',
  },
  allow: { es: 'Permitir notificaciones', en: 'Allow notifications' },
  lockedAlerts: {
    es: 'Los avisos de tiempo de primeros auxilios suenan también con el móvil bloqueado, si no está en silencio.',
    en: 'First-aid timer alerts also sound with the phone locked, unless it is on silent.',
  },
  pantryTitle: { es: 'Revisa tu despensa', en: 'Check your pantry' },
  kitsTitle: { es: 'Revisa tus kits', en: 'Check your kits' },
  expiryOne: { es: '1 producto caduca el {date}.', en: '1 item expires on {date}.' },
  expiryMany: { es: '{itemCount} productos caducan el {date}.', en: '{itemCount} items expire on {date}.' },
  review: {
    es: 'Toca la revisión de cada seis meses: comprueba que no falta nada y que todo funciona.',
    en: 'It is time for the six-month check: make sure that nothing is missing and everything works.',
  },
  truncated: { es: 'Abre Amparo para seguir recibiendo recordatorios.', en: 'Open Amparo to keep getting reminders.' },
  timerChannel: { es: 'Avisos de tiempo', en: 'Timer alerts' },
  timerTitle: { es: 'Se ha cumplido el tiempo', en: 'Time is up' },
  timerBody: { es: 'Abre Amparo para saber qué hacer ahora.', en: 'Open Amparo to see what to do now.' },
};
