import { DEFIBRILLATOR_STEPS } from './shared-steps/defibrillatorSteps';
import { ADULT_MODE_WARNING, RESUSCITATION_NOTES } from './shared-steps/resuscitationNotes';

export default {
  ...RESUSCITATION_NOTES,
  id: 'aed',
  title: { es: 'Desfibrilador', en: 'Defibrillator' },
  summary: { es: 'Cuándo y cómo usar un DEA, a cualquier edad', en: 'When and how to use an AED, at any age' },
  illustrationId: 'aed-pads-adult',
  keywords: {
    es: [
      'DEA',
      'DESA',
      'dónde van los parches',
      'electrodos',
      'dar una descarga',
      'aparato del corazón',
      'desfibrilador automático',
      'cómo se usa el desfibrilador',
      'electroshock',
      'máquina de descargas',
      'parches en el pecho',
      'desfibrilador con marcapasos',
    ],
    en: [
      'AED',
      'defib',
      'where the pads go',
      'electrodes',
      'give a shock',
      'heart machine',
      'automated defibrillator',
      'use a defibrillator',
      'shock machine',
      'pads on the chest',
      'defibrillator with a pacemaker',
    ],
  },
  warnings: [
    { es: 'No toques a la persona mientras analiza o descarga.', en: 'Do not touch the person while it analyses or shocks.' },
    ADULT_MODE_WARNING,
    ...RESUSCITATION_NOTES.warnings,
  ],
  steps: [
    {
      id: 'call',
      type: 'question',
      title: {
        es: 'Llama al {emergencyNumber}. ¿Tienes ya el desfibrilador?',
        en: 'Call {emergencyNumber}. Is the defibrillator with you?',
      },
      text: {
        es: 'Es solo para quien no responde y no respira normal. No necesitas formación. Vale para niños, bebés y embarazadas. Si aún no ha llegado, empieza la RCP.',
        en: 'It is only for someone unresponsive and not breathing normally. You need no training. It suits children, babies and pregnant women. If it is not here yet, start CPR.',
      },
      illustrationId: 'aed-fetch',
      phoneLineIds: ['emergency'],
      choices: [
        { label: { es: 'Sí, lo tengo aquí', en: 'Yes, it is here' }, stepId: 'aed-switch-on', isUrgent: true },
        { label: { es: 'Aún no lo tengo: hacer RCP', en: 'Not here yet: give CPR' }, guideId: 'cpr', isUrgent: true },
      ],
    },
    ...DEFIBRILLATOR_STEPS,
  ],
};
