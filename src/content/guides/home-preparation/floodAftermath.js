export default {
  id: 'flood-aftermath',
  category: 'home-preparation',
  title: { es: 'Después de una inundación', en: 'After a flood' },
  summary: { es: 'Volver a casa, limpiar y reclamar al Consorcio', en: 'Going home, cleaning up and claiming insurance' },
  illustrationId: 'flood-aftermath-remove-mud',
  paid: false,
  keywords: {
    es: [
      'limpiar barro',
      'quitar el lodo',
      'moho',
      'Consorcio de Compensación de Seguros',
      'reclamar al seguro',
      'indemnización',
      'dar parte de los daños',
      'perito',
      'fotos de los daños',
      'póliza',
    ],
    en: [
      'cleaning up mud',
      'clean-up',
      'mould',
      'Consorcio de Compensación de Seguros',
      'insurance claim',
      'compensation',
      'report the damage',
      'loss adjuster',
      'photos of the damage',
      'policy',
    ],
  },
  sources: ['civil-protection', 'cdc', 'insurance-consortium'],
  warnings: [
    {
      es: 'No entres en garajes o sótanos con agua, ni en edificios dañados.',
      en: 'Do not enter flooded garages or basements, or damaged buildings.',
    },
    {
      es: 'No uses generadores ni bombas de gasolina en casa o en el garaje. Su gas no huele y mata.',
      en: 'Do not run generators or petrol-driven pumps in the house or garage. Their gas has no smell and kills.',
    },
    { es: 'No mezcles la lejía con amoniaco ni con otro producto.', en: 'Do not mix bleach with ammonia or any other product.' },
  ],
  sections: [
    {
      id: 'return',
      title: { es: 'Vuelve solo cuando lo autoricen', en: 'Go back only when it is allowed' },
      markdown: {
        es: 'Espera el permiso de las autoridades. Ve de día y con alguien, y mira el edificio desde fuera. **No entres** si hay:\n\n- Grietas nuevas, o muros o techos combados.\n- Cables caídos, o enchufes bajo el agua.\n- Olor a gas: no toques interruptores, aléjate y llama al {emergencyNumber}.\n\nAlúmbrate con linterna, nunca con una llama. **Deja cortados la luz y el gas** hasta que los revise un técnico. No toques el cuadro si está mojado o pisas agua. No arranques un coche que haya estado sumergido.',
        en: 'Wait for the authorities to allow it. Go by day, with someone, and look at the building from outside. **Stay out** if there are:\n\n- New cracks, or bulging walls or ceilings.\n- Fallen cables, or sockets under water.\n- Gas smells: touch no switch, move away and call {emergencyNumber}.\n\nUse a torch, never a flame. **Keep the power and gas off** until an engineer has checked them. Do not touch the fuse box if it is wet or you are standing in water. Do not start a car that has been submerged.',
      },
      illustrationId: 'flood-aftermath-check-building',
      links: [{ label: { es: 'Si el agua vuelve a subir', en: 'If the water rises again' }, target: { guideId: 'flood' } }],
    },
    {
      id: 'photos',
      title: { es: 'Haz fotos antes de limpiar', en: 'Take photos before you clean' },
      markdown: {
        es: 'Son tu prueba para el seguro. **Antes de mover nada**, graba un vídeo y haz fotos de:\n\n- Cada habitación, y el coche.\n- La marca que dejó el agua en las paredes.\n- Cada objeto dañado, con la etiqueta de su modelo.\n\n**Guarda lo dañado para el perito.** Si tienes que tirarlo por higiene, fotografíalo antes. Haz una lista y envía una copia de todo a alguien de confianza.',
        en: 'They are your evidence for the claim. **Before you move anything**, film and photograph:\n\n- Every room, and the car.\n- The mark that the water left on the walls.\n- Each damaged item, with its model label.\n\n**Keep damaged items for the assessor.** If one is a health risk and must go, photograph it first. Make a list, and send a copy of everything to someone you trust.',
      },
      illustrationId: 'flood-aftermath-take-photos',
    },
    {
      id: 'protection',
      title: { es: 'Protégete del barro', en: 'Protect yourself from the mud' },
      markdown: {
        es: 'El barro puede llevar aguas fecales, combustible y cristales. Ponte **botas de goma, guantes, mascarilla y gafas**, con manga y pantalón largos. Lávate las manos con jabón antes de comer, y esa ropa, aparte.\n\nNo deben limpiar los niños, las embarazadas ni quien tenga asma, otro problema respiratorio o las defensas bajas.\n\n**Ve al médico ese mismo día** si te cortas, tras lavar bien la herida. También si en las semanas siguientes tienes fiebre, diarrea o vómitos. Di que has tocado ese barro.',
        en: 'The mud can carry sewage, fuel and glass. Wear **rubber boots, gloves, a mask and goggles**, with long sleeves and trousers. Wash your hands with soap before eating, and wash those clothes separately.\n\nChildren, pregnant women and anyone with asthma, another breathing problem or weak immunity should not clean.\n\n**See a doctor the same day** if you cut yourself, after washing the wound well. Do so too for fever, diarrhoea or vomiting in the following weeks. Say that you touched the mud.',
      },
      illustrationId: 'flood-aftermath-wear-protection',
      links: [{ label: { es: 'Curar una herida', en: 'Treat a wound' }, target: { guideId: 'wounds' } }],
    },
    {
      id: 'cleaning',
      title: { es: 'Saca el barro, desinfecta y seca', en: 'Clear the mud, disinfect and dry' },
      markdown: {
        es: '1. Abre puertas y ventanas.\n2. Saca el barro y lo empapado, como colchones y alfombras. No eches barro a los desagües.\n3. Friega paredes y suelos con agua limpia y detergente, y aclara.\n4. Desinfecta con lejía diluida como indique su etiqueta. **No la mezcles con otro producto.**\n5. Ventila durante días para que no salga moho.\n\nLos motores de gasolina o gasóleo de bombas, generadores e hidrolimpiadoras van **al aire libre, a 6 metros o más de los edificios**.',
        en: '1. Open doors and windows.\n2. Take out the mud and anything soaked, such as mattresses and rugs. Keep mud out of the drains.\n3. Scrub walls and floors with clean water and detergent, and rinse.\n4. Disinfect with bleach, diluted as its label says. **Do not mix it with another product.**\n5. Air the rooms for days, so that mould does not grow.\n\nRun the petrol or diesel engines of pumps, generators and pressure washers **outdoors, at least 6 metres from buildings**.',
      },
      illustrationId: 'flood-aftermath-remove-mud',
      links: [{ label: { es: 'Mareo junto a un motor', en: 'Dizzy near an engine' }, target: { guideId: 'carbon-monoxide' } }],
    },
    {
      id: 'food',
      title: { es: 'Tira lo que se haya mojado en la despensa', en: 'Discard what got wet in the larder' },
      markdown: {
        es: '**Tira los alimentos y las medicinas que haya tocado el barro o el agua sucia.** Salva solo los envases herméticos que puedas lavar, como las latas sin golpes. Pide ese mismo día en la farmacia el tratamiento que hayas perdido.\n\nUsa agua embotellada hasta que el ayuntamiento confirme que la del grifo es potable.',
        en: '**Throw away food and medicines that the mud or dirty water touched.** Keep only sealed containers that you can wash, such as undamaged tins. Ask a pharmacy the same day for any treatment that you have lost.\n\nUse bottled water until the council confirms that the tap water is safe.',
      },
      illustrationId: 'food-safety-discard-flooded',
      links: [{ label: { es: 'Qué comida se puede salvar', en: 'Which food can be saved' }, target: { guideId: 'food-safety' } }],
    },
    {
      id: 'coverage',
      title: { es: 'Con seguro, paga el Consorcio', en: 'If you are insured, the Consorcio pays' },
      markdown: {
        es: 'En España, estos daños los paga el **Consorcio de Compensación de Seguros**, que es público.\n\n- Lo dañado debe tener **un seguro en vigor y pagado**, por lo general desde al menos 7 días antes.\n- Para el coche basta el seguro a terceros.\n- La lluvia que entra por el tejado se reclama a tu aseguradora.\n\nSi no tenías seguro, pregunta por las ayudas públicas en tu ayuntamiento y guarda igualmente las fotos.',
        en: 'In Spain this damage is paid by the **Consorcio de Compensación de Seguros**, a public body.\n\n- What was damaged needs **a current, paid policy**, normally at least 7 days old.\n- Third-party insurance is enough for a car.\n- Rain that comes through the roof is a claim to your own insurer.\n\nIf you had no insurance, ask your town hall about public aid, and still keep the photos.',
      },
      illustrationId: 'flood-aftermath-check-policy',
    },
    {
      id: 'claim',
      title: { es: 'Reclama en los primeros 7 días', en: 'Claim within 7 days' },
      markdown: {
        es: 'Llama gratis al Consorcio, al **900 222 665**, de lunes a viernes, de 9 a 18. También puedes reclamar en **consorseguros.es** o a través de tu aseguradora. Si han pasado más de 7 días, reclama igual.\n\nTen a mano:\n\n- Tu aseguradora y el número de póliza.\n- Tu DNI o NIE, dirección y teléfono.\n- El IBAN de tu cuenta.\n- Para un vehículo: modelo, matrícula y dónde está.\n\n**Apunta el número de referencia** que te den.',
        en: 'Call the Consorcio free on **900 222 665**, Monday to Friday, from 9 to 18. You can also claim at **consorseguros.es** or through your insurer. If more than 7 days have passed, still claim.\n\nHave ready:\n\n- Your insurer and policy number.\n- Your DNI or NIE, address and phone number.\n- Your account’s IBAN.\n- For a vehicle: its model, number plate and location.\n\n**Write down the reference number** that they give you.',
      },
      illustrationId: 'flood-aftermath-file-claim',
      phoneLineIds: ['floodClaims'],
    },
    {
      id: 'assessor',
      title: { es: 'Prepara la visita del perito', en: 'Prepare for the assessor’s visit' },
      markdown: {
        es: 'Un perito del Consorcio irá a valorar los daños. Enséñale:\n\n- La póliza y el último recibo pagado. Si los has perdido, pide copia a tu aseguradora.\n- Las fotos, la lista y lo que hayas guardado.\n- **Las facturas de los arreglos urgentes** y los presupuestos de los demás.\n\nEl Consorcio paga por transferencia. **Reclamar es gratis:** no des dinero ni las claves de tu banco a quien diga venir de su parte.',
        en: 'An assessor from the Consorcio will come to value the damage. Show them:\n\n- The policy and the last premium receipt. If they are lost, ask your insurer for copies.\n- The photos, the list and whatever you kept.\n- **Invoices for urgent repairs**, and quotes for the rest.\n\nThe Consorcio pays by bank transfer. **Claiming is free:** give no money or banking passwords to anyone who says they come on its behalf.',
      },
      illustrationId: 'flood-aftermath-show-assessor',
    },
  ],
};
