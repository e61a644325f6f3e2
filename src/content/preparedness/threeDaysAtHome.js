import { KITS_LINK, PANTRY_LINK } from './links';

export default {
  id: 1,
  icon: 'home-heart',
  title: { es: 'Tres días en casa', en: 'Three days at home' },
  summary: {
    es: 'Lo necesario para pasar 72 horas sin luz, agua ni tiendas.',
    en: 'What you need for 72 hours without power, water or shops.',
  },
  achievement: {
    es: 'Tu casa aguanta tres días sin luz, agua ni tiendas.',
    en: 'Your home can last three days without power, water or shops.',
  },
  tasks: [
    {
      id: 'store-water',
      title: { es: 'Guarda agua para tres días', en: 'Store water for three days' },
      description: {
        es: 'Seis litros por persona, solo para beber. Sin luz, las bombas paran y el grifo puede secarse.',
        en: 'Six litres a person, just for drinking. Without power, pumps stop and taps can run dry.',
      },
      evidence: { es: 'Tu despensa ya tiene agua para tres días.', en: 'Your pantry already has water for three days.' },
      link: PANTRY_LINK,
    },
    {
      id: 'store-food',
      title: { es: 'Guarda comida lista para comer', en: 'Store food that needs no cooking' },
      description: {
        es: 'Conservas, frutos secos y galletas para tres días: no habrá nevera ni vitrocerámica. Apunta sus fechas.',
        en: 'Tins, nuts and biscuits for three days: there will be no fridge or hob. Record their dates.',
      },
      evidence: { es: 'Tu despensa ya tiene comida para tres días.', en: 'Your pantry already has food for three days.' },
      link: PANTRY_LINK,
    },
    {
      id: 'pack-home-kit',
      title: { es: 'Reúne tu kit de 72 horas', en: 'Put together your 72-hour kit' },
      description: {
        es: 'Linterna, radio, pilas y botiquín en una sola caja, para encontrarlo todo a oscuras.',
        en: 'Flashlight, radio, batteries and first-aid kit in one box, so that you can find it all in the dark.',
      },
      evidence: { es: 'Tu kit de 72 horas está completo.', en: 'Your 72-hour kit is complete.' },
      link: KITS_LINK,
    },
    {
      id: 'store-cash-and-medicines',
      title: { es: 'Añade efectivo y tu medicación', en: 'Add cash and your medicines' },
      description: {
        es: 'Billetes pequeños y una semana de tratamiento. En un apagón fallan las tarjetas y la receta electrónica.',
        en: 'Small notes and a week of your treatment. Cards and electronic prescriptions fail in a power cut.',
      },
      evidence: { es: 'Ya has guardado el efectivo y la medicación.', en: 'You have already packed cash and medicines.' },
      link: KITS_LINK,
    },
    {
      id: 'tune-radio',
      title: { es: 'Sintoniza la radio a pilas', en: 'Tune your battery radio' },
      description: {
        es: 'Busca RNE en FM y apunta la frecuencia. Sin cobertura, los avisos oficiales llegan por ahí.',
        en: 'Find RNE on FM and write down the frequency. With no signal, that is how official news arrives.',
      },
      evidence: { es: 'Ya has apuntado la frecuencia.', en: 'You have already saved the frequency.' },
      link: { label: { es: 'Apuntar la frecuencia', en: 'Save the frequency' }, target: { routeName: 'RadioFrequencyForm' } },
    },
    {
      id: 'read-blackout-checklist',
      title: { es: 'Lee la primera hora del modo apagón', en: 'Read the first hour of blackout mode' },
      description: {
        es: 'Las velas y los generadores matan más que la oscuridad. Conoce los riesgos antes de que se vaya la luz.',
        en: 'Candles and generators are deadlier than the dark. Learn the risks before the power goes.',
      },
      link: { label: { es: 'Ver la lista', en: 'See the checklist' }, target: { routeName: 'Blackout' } },
    },
  ],
};
