export default {
  title: { es: 'Favoritos', en: 'Favourites' },
  add: { es: 'Añadir a favoritos', en: 'Add to favourites' },
  remove: { es: 'Quitar de favoritos', en: 'Remove from favourites' },
  suggestions: { es: 'Sugerencias', en: 'Suggested' },
  suggestionsWithHint: { es: 'Sugerencias · añade con ☆', en: 'Suggested · add with ☆' },
  suggestionsDescription: {
    es: 'Sugerencias. Añade tus favoritos con la estrella de cada guía o herramienta.',
    en: 'Suggestions. Add your favourites with the star on any guide or tool.',
  },
  showMore: { es: 'Ver {hiddenCount} más', en: 'Show {hiddenCount} more' },
  suggestionLabel: { es: 'Sugerencia: {title}', en: 'Suggestion: {title}' },
  favouriteLabel: { es: 'Favorito: {title}', en: 'Favourite: {title}' },
};
