import { KITS_LINK } from './links';

export default {
  id: 3,
  icon: 'hand-heart',
  title: { es: 'Cuida de los tuyos', en: 'Look after your own' },
  summary: { es: 'Lo que necesita cada persona, y cómo ayudarla.', en: 'What each person needs, and how to help them.' },
  achievement: {
    es: 'Cada uno de los tuyos tiene lo que necesita, y tú sabes ayudarle.',
    en: 'Everyone at home has what they need, and you know how to help them.',
  },
  tasks: [
    {
      id: 'add-medical-cards',
      title: { es: 'Haz la ficha médica de cada persona', en: 'Make a medical card for each person' },
      description: {
        es: 'Alergias, enfermedades y medicación. La ficha habla por quien no puede hacerlo.',
        en: 'Allergies, conditions and medicines. The card speaks for someone who cannot.',
      },
      evidence: { es: 'Ya has guardado las fichas médicas.', en: 'You have already saved the medical cards.' },
      link: {
        label: { es: 'Abrir las fichas', en: 'Open medical cards' },
        target: { routeName: 'Family', params: { sectionId: 'cards' } },
      },
    },
    {
      id: 'add-insurance',
      title: { es: 'Apunta tus seguros', en: 'Record your insurance' },
      description: {
        es: 'Póliza y teléfono de asistencia. Los papeles se pierden justo cuando hay que dar el parte.',
        en: 'Policy number and assistance phone. Papers get lost just when you need to claim.',
      },
      evidence: { es: 'Ya has apuntado al menos un seguro.', en: 'You have already recorded at least one policy.' },
      link: {
        label: { es: 'Abrir los seguros', en: 'Open insurance' },
        target: { routeName: 'Family', params: { sectionId: 'insurance' } },
      },
    },
    {
      id: 'pack-dependant-kits',
      title: { es: 'Prepara el kit de quien depende de ti', en: 'Pack a kit for each dependant' },
      description: {
        es: 'Un albergue puede no tener lo que necesita un bebé, una persona mayor o una mascota. Si no es tu caso, márcala.',
        en: 'A shelter may lack what a baby, an older person or a pet needs. If this does not apply, tick it.',
      },
      evidence: {
        es: 'Los kits que has creado para los tuyos están completos.',
        en: 'The kits you made for your dependants are complete.',
      },
      link: KITS_LINK,
    },
    {
      id: 'learn-choking',
      title: { es: 'Repasa el atragantamiento', en: 'Learn what to do for choking' },
      description: {
        es: 'Ensaya los pasos sin apretar a nadie. Sin aire, no da tiempo a esperar a la ambulancia.',
        en: 'Go through the steps without squeezing anyone. With no air, there is no time to wait for an ambulance.',
      },
      link: { label: { es: 'Atragantamiento', en: 'Choking' }, target: { guideId: 'choking' } },
    },
    {
      id: 'learn-bleeding-control',
      title: { es: 'Aprende a parar una hemorragia', en: 'Learn to stop severe bleeding' },
      description: {
        es: 'Practica la presión sobre una toalla enrollada. Una hemorragia grave puede matar en minutos.',
        en: 'Practise pressing on a rolled towel. Severe bleeding can kill in minutes.',
      },
      link: { label: { es: 'Hemorragia grave', en: 'Severe bleeding' }, target: { guideId: 'severe-bleeding' } },
    },
  ],
};
