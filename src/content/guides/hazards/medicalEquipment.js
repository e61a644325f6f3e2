import { START_CPR_CHOICE } from '../first-aid/shared-steps/deteriorationChoices';
import { COMPRESSIONS_STEP, DEFIBRILLATOR_CHOICE, RECOVERY_CHOICE } from '../first-aid/shared-steps/resuscitationSteps';

// This guide has its own compressions step, because breaths by mouth do not reach the lungs past a tracheostomy.
const CPR_CHOICE = { ...START_CPR_CHOICE, guideId: undefined, stepId: 'compressions' };

const VENTILATOR_STOPPED_CHOICE = {
  label: { es: 'El respirador se ha parado', en: 'The ventilator has stopped' },
  stepId: 'disconnect',
  isUrgent: true,
};

export default {
  id: 'medical-equipment',
  category: 'hazards',
  isHypoxic: true,
  title: { es: 'Aparatos médicos sin luz', en: 'Medical device power cut' },
  summary: { es: 'Oxígeno, respirador o medicinas de nevera en un apagón', en: 'Oxygen, a ventilator or fridge medicines in a power cut' },
  keywords: {
    es: [
      'aparato médico',
      'máquina de oxígeno',
      'concentrador de oxígeno',
      'botella de oxígeno',
      'tanque de oxígeno',
      'respirador sin luz',
      'ventilador mecánico',
      'cpap',
      'electrodependiente',
      'diálisis en casa',
      'bomba de alimentación',
      'insulina sin nevera',
      'medicinas de nevera',
      'medicamentos refrigerados',
      'depende del oxígeno y se ha ido la luz',
      'oxígeno en un apagón',
      'se apagó el respirador',
      'batería del respirador',
      'conservar la insulina',
      'insulina en un apagón',
      'medicinas sin frío',
      'nebulizador',
      'silla de ruedas eléctrica',
      'cama articulada',
      'apnea',
      'insulina fuera de la nevera',
    ],
    en: [
      'medical equipment',
      'oxygen machine',
      'oxygen concentrator',
      'oxygen cylinder',
      'ventilator stopped',
      'breathing machine',
      'cpap',
      'life support',
      'home dialysis',
      'feeding pump',
      'insulin without a fridge',
      'refrigerated medicines',
      'on oxygen and the power is out',
      'oxygen in a power cut',
      'ventilator battery',
      'keep insulin cold',
      'insulin in a power cut',
      'store medicines without power',
      'nebuliser',
      'electric wheelchair',
      'sleep apnoea',
      'insulin out of the fridge',
    ],
  },
  sources: ['civil-protection', 'aemps'],
  whenToCall: {
    es: 'Llama al {emergencyNumber} en cuanto falle o se quede sin luz un aparato del que depende una vida, sin esperar a agotar la reserva. Llama también si a la persona le falta el aire, tiene los labios azules, confusión o mucho sueño.',
    en: 'Call {emergencyNumber} as soon as life-supporting equipment fails or loses power, without waiting for the backup to run out. Also call if the person is short of breath, has blue lips, or is confused or very drowsy.',
  },
  ifNoAnswer: {
    es: 'No esperes a que se acabe la reserva. Lleva a la persona, con su equipo, al hospital o centro de salud más cercano. Si no puedes moverla, quédate con ella y manda a alguien allí o a la policía.',
    en: 'Do not wait for the backup to run out. Take the person and their equipment to the nearest hospital or health centre. If you cannot move them, stay and send someone there or to the police.',
  },
  warnings: [
    {
      es: 'No esperes a que se agote la batería o la botella para pedir ayuda.',
      en: 'Do not wait for the battery or cylinder to run out before getting help.',
    },
    {
      es: 'No fumes ni enciendas velas u otras llamas cerca del oxígeno. No lo toques con grasa ni cremas.',
      en: 'Do not smoke or light candles or any flame near oxygen. Keep grease and creams off it.',
    },
    {
      es: 'No cambies el flujo de oxígeno recetado para que dure más.',
      en: 'Do not change the prescribed oxygen flow to make it last longer.',
    },
    {
      es: 'No enciendas un generador en casa, en el sótano ni en el garaje. Ponlo fuera, a 6 metros o más de los edificios.',
      en: 'Do not run a generator in the house, cellar or garage. Put it outdoors, at least 6 metres from buildings.',
    },
    {
      es: 'No dejes puesta la mascarilla de un respirador parado, ni dejes sola a la persona.',
      en: 'Do not leave the mask of a stopped ventilator on, or leave the person alone.',
    },
    {
      es: 'No dejes la insulina ni otra medicina vital porque haya perdido el frío. Úsala hasta conseguir otra, y no la congeles.',
      en: 'Do not stop insulin or another vital medicine because it has warmed up. Use it until you can replace it, and do not freeze it.',
    },
  ],
  steps: [
    {
      id: 'device',
      type: 'question',
      title: { es: '¿Qué necesita la persona?', en: 'What does the person need?' },
      text: { es: 'Mira primero cómo respira, y después el aparato.', en: 'Look at their breathing first, then at the equipment.' },
      illustrationId: 'medical-equipment-choose',
      choices: [
        { label: { es: 'Un respirador', en: 'A ventilator' }, stepId: 'ventilator', isUrgent: true },
        { label: { es: 'Oxígeno', en: 'Oxygen' }, stepId: 'oxygen', isUrgent: true },
        { label: { es: 'Otro aparato eléctrico', en: 'Another powered device' }, stepId: 'other-device' },
        { label: { es: 'Medicinas de nevera', en: 'Medicines kept in the fridge' }, stepId: 'medicines' },
      ],
    },
    {
      id: 'ventilator',
      type: 'question',
      title: { es: '¿El respirador sigue dando aire?', en: 'Is the ventilator still giving air?' },
      text: {
        es: 'Mira si el pecho sube. Muchos respiradores pasan solos a su batería.',
        en: 'See whether the chest rises. Many ventilators switch to their battery by themselves.',
      },
      illustrationId: 'medical-equipment-check-ventilator',
      choices: [
        { label: { es: 'No, se ha parado', en: 'No, it has stopped' }, stepId: 'disconnect', isUrgent: true },
        { label: { es: 'Sí, funciona', en: 'Yes, it is working' }, stepId: 'battery' },
      ],
    },
    {
      id: 'disconnect',
      type: 'action',
      title: {
        es: 'Quítale el respirador parado',
        en: 'Take them off the stopped ventilator',
      },
      text: {
        es: 'Quita la mascarilla o suelta el tubo. Nunca saques la cánula del cuello.',
        en: 'Take off the mask or unclip the hose. Never pull out a tube in the neck.',
      },
      illustrationId: 'medical-equipment-remove-mask',
      nextStepId: 'bag',
      offersAge: true,
    },
    {
      id: 'bag',
      type: 'continuous',
      title: {
        es: 'Dale aire si no respira bien y llama al {emergencyNumber}',
        en: 'Give breaths if they cannot breathe well, and call {emergencyNumber}',
      },
      text: {
        es: 'Aprieta su balón manual hasta que suba el pecho. Sin balón, sopla en la cánula o, si no lleva, en la boca, tapando la nariz. Repite cada 5 segundos. Llama con el altavoz mientras sigues.',
        en: 'Squeeze their resuscitation bag until the chest rises. With no bag, blow into their neck tube or, if none, their mouth, pinching the nose. Repeat every 5 seconds. Call on speaker as you continue.',
      },
      illustrationId: 'medical-equipment-squeeze-bag',
      phoneLineIds: ['emergency'],
      choices: [CPR_CHOICE, { label: { es: 'Respira bien sin ayuda', en: 'They are breathing well unaided' }, stepId: 'battery' }],
      ageVariants: {
        child: {
          text: {
            es: 'Aprieta su balón manual hasta que suba el pecho. Sin balón, sopla en la cánula o, si no lleva, en la boca, tapando la nariz. Repite cada 3 segundos. Llama con el altavoz mientras sigues.',
            en: 'Squeeze their resuscitation bag until the chest rises. With no bag, blow into their neck tube or, if none, their mouth, pinching the nose. Repeat every 3 seconds. Call on speaker as you continue.',
          },
        },
        infant: {
          text: {
            es: 'Aprieta suave su balón manual, solo hasta que suba el pecho. Sin balón, sopla suave en la cánula o, si no lleva, en su boca y nariz. Repite cada 3 segundos. Llama con el altavoz mientras sigues.',
            en: 'Squeeze their resuscitation bag gently, just until the chest rises. With no bag, blow gently into their neck tube or, if none, their mouth and nose. Repeat every 3 seconds. Call on speaker as you continue.',
          },
        },
      },
    },
    {
      ...COMPRESSIONS_STEP,
      choices: [
        { ...DEFIBRILLATOR_CHOICE, guideId: 'aed' },
        { ...RECOVERY_CHOICE, stepId: 'bag' },
      ],
      hypoxicVariant: {
        text: {
          es: 'Boca arriba, con dos manos, hunde de 5 a 6 centímetros. Cada 30, da 2 respiraciones: aprieta su balón, o sopla en la cánula del cuello. Sin cánula, en la boca, tapando la nariz. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
          en: 'Face up, with both hands, push 5 to 6 centimetres. Every 30, give 2 breaths: squeeze their bag, or blow into the neck tube. With no tube, into the mouth, pinching the nose. No one has called? Call {emergencyNumber}.',
        },
      },
      ageVariants: {
        child: {
          ...COMPRESSIONS_STEP.ageVariants.child,
          text: {
            es: 'Con una o dos manos, hunde unos 5 centímetros. Cada 30, da 2 respiraciones: aprieta su balón, o sopla en la cánula del cuello. Sin cánula, en la boca, tapando la nariz. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
            en: 'With one or two hands, push about 5 centimetres. Every 30, give 2 breaths: squeeze their bag, or blow into the neck tube. With no tube, into the mouth, pinching the nose. No one has called? Call {emergencyNumber}.',
          },
        },
        infant: {
          ...COMPRESSIONS_STEP.ageVariants.infant,
          text: {
            es: 'Sobre algo firme, hunde unos 4 centímetros. Cada 30, da 2 respiraciones suaves: aprieta su balón, o sopla en la cánula del cuello. Sin cánula, en boca y nariz. ¿Nadie ha llamado? Llama al {emergencyNumber}.',
            en: 'On something firm, push about 4 centimetres. Every 30, give 2 gentle breaths: squeeze their bag, or blow into the neck tube. With no tube, over mouth and nose. No one has called? Call {emergencyNumber}.',
          },
        },
      },
    },
    {
      id: 'battery',
      type: 'action',
      title: { es: 'Conecta la batería de reserva, si la hay', en: 'Connect the backup battery, if there is one' },
      text: {
        es: 'Comprueba que el aparato funciona y mira cuánto tiempo le queda.',
        en: 'Check that the device is running and see how much time it has left.',
      },
      illustrationId: 'medical-equipment-connect-battery',
      durationSeconds: 15,
      nextStepId: 'call',
      choices: [VENTILATOR_STOPPED_CHOICE],
    },
    {
      id: 'oxygen',
      type: 'action',
      title: { es: 'Cambia a la botella de oxígeno de reserva', en: 'Switch to the backup oxygen cylinder' },
      text: {
        es: 'Pasa el tubo a la botella, ábrela despacio y pon el flujo recetado. Alúmbrate con linterna, nunca con una llama.',
        en: 'Move the tubing to the cylinder, open it slowly and set the prescribed flow. Use a torch for light, never a flame.',
      },
      illustrationId: 'medical-equipment-open-cylinder',
      durationSeconds: 20,
      nextStepId: 'no-flames',
      choices: [{ label: { es: 'No hay botella o está vacía', en: 'No cylinder, or it is empty' }, stepId: 'call', isUrgent: true }],
      leafletUrl: 'https://cima.aemps.es/cima/publico/home.html',
    },
    {
      id: 'no-flames',
      type: 'action',
      title: { es: 'Aleja cualquier llama del oxígeno', en: 'Keep every flame away from the oxygen' },
      text: {
        es: 'Nada de velas, hornillos ni estufas a menos de 3 metros. Que nadie fume.',
        en: 'No candles, stoves or heaters within 3 metres. Nobody must smoke.',
      },
      illustrationId: 'medical-equipment-no-flames',
      durationSeconds: 3,
      nextStepId: 'call',
    },
    {
      id: 'call',
      type: 'action',
      title: { es: 'Llama al {emergencyNumber} sin esperar', en: 'Call {emergencyNumber} without waiting' },
      text: {
        es: 'Di qué aparato usa, cuánta reserva queda y cómo respira. Avisa si no puede bajar escaleras. Si la llamada no entra, id al hospital antes de agotar la reserva.',
        en: 'Say which device they use, how much backup is left and how they are breathing. Say if they cannot manage stairs. If the call fails, get to hospital before the backup runs out.',
      },
      illustrationId: 'call-emergency',
      durationSeconds: 20,
      phoneLineIds: ['emergency'],
      nextStepId: 'watch',
      choices: [{ label: { es: 'No entra la llamada', en: 'The call will not connect' }, stepId: 'hospital' }],
    },
    {
      id: 'watch',
      type: 'continuous',
      title: { es: 'Vigila su respiración y la reserva', en: 'Watch their breathing and the backup' },
      text: {
        es: 'Mantén a la persona incorporada y en reposo. Vuelve a llamar si queda poca reserva, o si le falta el aire, tiene los labios azules, confusión o mucho sueño.',
        en: 'Keep them upright and resting. Call again if the backup runs low, or they struggle to breathe, have blue lips, or become confused or very drowsy.',
      },
      illustrationId: 'watch-seated-person',
      phoneLineIds: ['emergency'],
      choices: [CPR_CHOICE, VENTILATOR_STOPPED_CHOICE],
    },
    {
      id: 'hospital',
      type: 'continuous',
      title: { es: 'Ve al hospital antes de agotar la reserva', en: 'Get to hospital before the backup runs out' },
      text: {
        es: 'Lleva el aparato, sus cables y las medicinas. Si no puedes mover a la persona, manda a alguien a la policía o al centro de salud.',
        en: 'Take the device, its leads and their medicines. If you cannot move the person, send someone to a police station or health centre.',
      },
      illustrationId: 'medical-equipment-go-to-hospital',
      phoneLineIds: ['emergency'],
      choices: [CPR_CHOICE, VENTILATOR_STOPPED_CHOICE],
      relatedGuideIds: ['emergency-call'],
    },
    {
      id: 'other-device',
      type: 'action',
      title: { es: 'Pasa el aparato a su batería', en: 'Switch the device to its battery' },
      text: {
        es: 'Mira cuánto tiempo le queda. Sigue el plan para apagones que os dio su equipo de salud.',
        en: 'See how much time it has left. Follow the power cut plan from their care team.',
      },
      illustrationId: 'medical-equipment-connect-battery',
      durationSeconds: 15,
      nextStepId: 'care-team',
    },
    {
      id: 'care-team',
      type: 'action',
      title: { es: 'Avisa a su equipo de salud', en: 'Contact their care team' },
      text: {
        es: 'Pregunta cuánto puede estar sin el aparato. Llama al {emergencyNumber} si es vital, si empeora o si nadie contesta y no puede esperar.',
        en: 'Ask how long they can go without the device. Call {emergencyNumber} if it is vital, they get worse, or nobody answers and it cannot wait.',
      },
      illustrationId: 'call-emergency',
      phoneLineIds: ['emergency'],
      relatedGuideIds: ['blackout'],
    },
    {
      id: 'medicines',
      type: 'action',
      title: { es: 'Mantén las medicinas frías, sin congelarlas', en: 'Keep medicines cold, but not frozen' },
      text: {
        es: 'Déjalas en la nevera cerrada y apunta la hora. Tras 4 horas, pásalas a una nevera portátil, sin que toquen el hielo.',
        en: 'Leave them in the closed fridge and note the time. After 4 hours, move them to a cool box, not touching the ice.',
      },
      illustrationId: 'medical-equipment-cool-medicines',
      durationSeconds: 10,
      nextStepId: 'pharmacist',
    },
    {
      id: 'pharmacist',
      type: 'action',
      title: { es: 'Pregunta en la farmacia si siguen valiendo', en: 'Ask a pharmacist whether they are still good' },
      text: {
        es: 'Di cuántas horas llevan sin frío. Muchas aguantan un tiempo: mira el prospecto. No cortes un tratamiento vital por tu cuenta.',
        en: 'Say how long they have been out of the cold. Many keep for a while: check the leaflet. Do not stop a vital treatment on your own.',
      },
      illustrationId: 'medical-equipment-ask-pharmacist',
      relatedGuideIds: ['blackout', 'hypoglycaemia'],
      leafletUrl: 'https://cima.aemps.es/cima/publico/home.html',
    },
  ],
  before: [
    {
      es: 'Pide a su equipo de salud un plan escrito para los apagones, y practícalo con quienes cuidan a la persona.',
      en: 'Ask the care team for a written power cut plan, and practise it with every carer.',
    },
    {
      es: 'Ten las baterías cargadas y la botella de reserva llena. Apunta cuántas horas duran.',
      en: 'Keep batteries charged and the backup cylinder full. Write down how many hours they last.',
    },
    {
      es: 'Si usa respirador, ten siempre al lado un balón manual y aprende a usarlo.',
      en: 'If they use a ventilator, always keep a resuscitation bag beside it and learn to use it.',
    },
    {
      es: 'Avisa a la compañía eléctrica, al centro de salud y a un vecino de que alguien depende de un aparato.',
      en: 'Tell the power company, the health centre and a neighbour that someone depends on a device.',
    },
    {
      es: 'Deja junto al aparato una linterna, el teléfono del proveedor y la lista de medicinas.',
      en: 'Keep a torch, the supplier’s phone number and a list of medicines beside the device.',
    },
  ],
  after: [
    {
      es: 'Enchufa el aparato y comprueba que sus ajustes no han cambiado.',
      en: 'Plug the device back in and check that its settings have not changed.',
    },
    {
      es: 'Cuando el aparato funcione, cierra la botella de oxígeno y pide otra. Recarga las baterías.',
      en: 'Once the device is running, close the oxygen cylinder and order another. Recharge the batteries.',
    },
    {
      es: 'Cuenta a su equipo de salud cuánto tiempo estuvo sin tratamiento.',
      en: 'Tell the care team how long the treatment was interrupted.',
    },
    { es: 'Pregunta en la farmacia qué medicinas hay que reponer.', en: 'Ask a pharmacist which medicines need replacing.' },
  ],
};
