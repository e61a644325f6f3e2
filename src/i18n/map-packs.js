export default {
  title: { es: 'Descargar mapas', en: 'Download maps' },
  search: { es: 'Buscar zona', en: 'Find an area' },
  ownRegion: { es: 'Donde estás', en: 'Where you are' },
  viewedRegion: { es: 'La zona que estabas viendo', en: 'The area you were viewing' },
  savedRegions: { es: 'Tus mapas', en: 'Your maps' },
  unpublished: { es: 'Este mapa aún no está disponible', en: 'This map is not available yet' },
  noResults: {
    es: 'No hay ninguna zona con ese nombre. Prueba con una provincia o una ciudad de España, Andorra, Portugal, Francia o Marruecos.',
    en: 'No area has that name. Try a province or a town in Spain, Andorra, Portugal, France or Morocco.',
  },
  damaged: {
    es: 'El mapa de {region} está dañado. Cuando tengas conexión, bórralo y descárgalo otra vez.',
    en: 'The map of {region} is damaged. When you have a connection, delete it and download it again.',
  },
  cacheFailure: { es: 'No se ha podido cargar el mapa. {advice}', en: 'The map could not be loaded. {advice}' },
};
