export const ABOUT_SECTIONS = [
  {
    title: { es: 'De dónde salen las guías', en: 'Where the guides come from' },
    text: {
      es: 'Siguen las recomendaciones del Consejo Europeo de Resucitación de 2025 y de los organismos que cita cada guía. Los textos y los dibujos se han hecho con un modelo de inteligencia artificial y están pendientes de revisión clínica. Amparo nunca da dosis de medicamentos.',
      en: 'They follow the 2025 European Resuscitation Council guidelines and the bodies that each guide names. The text and drawings were made with an artificial intelligence model and await clinical review. Amparo never gives medicine doses.',
    },
  },
  {
    title: { es: 'Tus datos se quedan en tu móvil', en: 'Your data stays on your phone' },
    text: {
      es: 'No hay cuenta, anuncios, estadísticas de uso ni copia en la nube. Tu posición solo sale del móvil si tú la envías.',
      en: 'There is no account, advertising, analytics or cloud backup. Your position leaves the phone only if you send it.',
    },
  },
  {
    title: { es: 'Compras', en: 'Purchases' },
    text: {
      es: 'Los pagos los gestiona App Store o Google Play, y Amparo nunca ve tu tarjeta. Cuando hay conexión, Amparo pregunta a la tienda qué has comprado, sin enviarle nada de lo que guardas.',
      en: 'The App Store or Google Play handles payments, and Amparo never sees your card. When online, Amparo asks the store what you have bought, without sending it anything that you save.',
    },
  },
  {
    title: { es: 'El lector de fechas', en: 'The date scanner' },
    text: {
      es: 'La foto del envase se lee en el móvil y después se borra. En iPhone la lee el propio sistema. En Android la lee ML Kit, de Google, que normalmente envía a Google estadísticas de uso, pero no las fotos. Amparo desactiva ese envío con un método que Google no garantiza.',
      en: 'The photo of the pack is read on the phone and then deleted. On iPhone, the system reads it. On Android, Google’s ML Kit reads it; ML Kit normally sends usage metrics to Google, but not the photos. Amparo turns that off by a method that Google does not guarantee.',
    },
  },
  {
    title: { es: 'El mapa', en: 'The map' },
    text: {
      es: 'El mapa se dibuja con lo que has descargado. En Android usa el visor de Google Maps, que cuando hay conexión comprueba con Google la clave de Amparo y puede enviarle datos técnicos del móvil y de uso del visor. En iPhone usa el visor de Mapas de Apple: Amparo le pide que no descargue nada, pero con conexión puede contactar con Apple. Amparo no envía a Google ni a Apple tus rutas ni tus puntos de encuentro.',
      en: 'The map is drawn from what you have downloaded. On Android it uses the Google Maps viewer, which, when online, checks Amparo’s key with Google and may send it technical data about the phone and the viewer’s use. On iPhone it uses the Apple Maps viewer: Amparo asks it to download nothing, but when online it may contact Apple. Amparo sends neither Google nor Apple your tracks or meeting points.',
    },
  },
  {
    title: { es: 'Las plantas', en: 'The plants' },
    text: {
      es: 'Tu foto se analiza en el móvil con el modelo de plantas AIY de Google (licencia Apache 2.0), entrenado con datos de iNaturalist. Las fotos de frutos proceden de colecciones abiertas como Wikimedia Commons e iNaturalist; cada una indica al pie su autoría y su licencia.',
      en: 'Your photo is analysed on the phone by Google’s AIY plants model (Apache 2.0 licence), trained on iNaturalist data. The fruit photos come from open collections such as Wikimedia Commons and iNaturalist; each one’s caption names its author and licence.',
    },
  },
  {
    title: { es: 'El asistente', en: 'The assistant' },
    text: {
      es: 'Tu pregunta se compara con las guías en el móvil, con el modelo multilingual-e5-small (© Microsoft Corporation, licencia MIT). El modelo solo elige fragmentos: no escribe nada.',
      en: 'Your question is compared with the guides on the phone by the multilingual-e5-small model (© Microsoft Corporation, MIT licence). The model only chooses passages: it writes nothing.',
    },
  },
  {
    title: { es: 'Datos y créditos', en: 'Data and credits' },
    text: {
      es: 'Municipios: Instituto Geográfico Nacional, a través de es-atlas (CC BY 4.0). Poblaciones: GeoNames (CC BY 4.0). Mapas: colaboradores de OpenStreetMap (ODbL 1.0) y los registros que se citan al pie del mapa. Fronteras: country-coder (ISC). Números de emergencia: libphonenumber (Apache 2.0). Nombres de países: Unicode CLDR. Iconos: Material Design Icons (Apache 2.0).',
      en: 'Municipalities: Instituto Geográfico Nacional, through es-atlas (CC BY 4.0). Towns: GeoNames (CC BY 4.0). Maps: OpenStreetMap contributors (ODbL 1.0) and the registries named below the map. Borders: country-coder (ISC). Emergency numbers: libphonenumber (Apache 2.0). Country names: Unicode CLDR. Icons: Material Design Icons (Apache 2.0).',
    },
  },
];
