export const DANGER_NODE = {
  label: { es: 'Hay otro peligro alrededor', en: 'There is another danger nearby' },
  icon: 'alert-outline',
  children: [
    { label: { es: 'Hay un incendio en el monte', en: 'There is a wildfire' }, target: { guideId: 'wildfire' } },
    { label: { es: 'Huele a gas', en: 'I smell gas' }, target: { guideId: 'gas-leak' } },
    {
      label: { es: 'Una batería humea, arde o se hincha', en: 'A battery is smoking, burning or swollen' },
      target: { guideId: 'battery-fire' },
    },
    { label: { es: 'Suena la alarma de monóxido', en: 'The carbon monoxide alarm is sounding' }, target: { guideId: 'carbon-monoxide' } },
    { label: { es: 'Tiembla el suelo', en: 'The ground is shaking' }, target: { guideId: 'earthquake' } },
    { label: { es: 'Estoy bajo escombros', en: 'I am under rubble' }, target: { guideId: 'earthquake', stepId: 'trapped' } },
    {
      label: { es: 'El mar se retira, o avisan de un tsunami', en: 'The sea is pulling back, or there is a tsunami warning' },
      target: { guideId: 'tsunami' },
    },
    { label: { es: 'Hay una nube tóxica', en: 'There is a toxic cloud' }, target: { guideId: 'chemical-incident' } },
    {
      label: { es: 'Hay un cable eléctrico caído', en: 'A power line is down' },
      target: { guideId: 'electric-shock', stepId: 'move-away' },
    },
    { label: { es: 'Alguien me ataca o me amenaza', en: 'Someone is attacking or threatening me' }, target: { guideId: 'emergency-call' } },
    {
      label: { es: 'El tiempo es peligroso', en: 'The weather is dangerous' },
      children: [
        { label: { es: 'Llueve mucho y sube el agua', en: 'It is pouring and the water is rising' }, target: { guideId: 'flood' } },
        { label: { es: 'El agua rodea mi coche', en: 'Water is around my car' }, target: { guideId: 'flood', stepId: 'car' } },
        {
          label: { es: 'Entra agua en el garaje o el sótano', en: 'The garage or basement is flooding' },
          target: { guideId: 'flood', stepId: 'garage' },
        },
        { label: { es: 'Hay rayos o mucho viento', en: 'There is lightning or strong wind' }, target: { guideId: 'storm' } },
        { label: { es: 'Nieva o hace mucho frío', en: 'It is snowing or very cold' }, target: { guideId: 'snow' } },
        { label: { es: 'La nieve ha atrapado mi coche', en: 'My car is stuck in snow' }, target: { guideId: 'snow', stepId: 'car' } },
        { label: { es: 'Hace muchísimo calor', en: 'It is extremely hot' }, target: { guideId: 'heat-wave' } },
      ],
    },
    { label: { es: 'Hay un volcán en erupción', en: 'A volcano is erupting' }, target: { guideId: 'volcano' } },
    { label: { es: 'Me ha sonado una alerta en el móvil', en: 'An alert sounded on my phone' }, target: { guideId: 'official-warnings' } },
  ],
};
