export default {
  expired: { es: 'Caducado', en: 'Expired' },
  today: { es: 'Caduca hoy', en: 'Expires today' },
  tomorrow: { es: 'Caduca mañana', en: 'Expires tomorrow' },
  inDays: { es: 'Caduca en {dayCount} días', en: 'Expires in {dayCount} days' },
  kind: { es: 'Qué pone el envase', en: 'What the pack says' },
  bestBefore: { es: 'Consumo preferente', en: 'Best before' },
  useBy: { es: 'Caducidad', en: 'Use by' },
  stillEdible: {
    es: 'Es de consumo preferente: un alimento suele poder tomarse después si el envase está intacto.',
    en: 'This is a best-before date: food is usually still edible afterwards if the pack is intact.',
  },
};
