/** Single words that mean nothing alone. `suicideCues.js` counts how many of these themes one text touches. */
export default {
  lifeTheme: { es: `vida, vivir, viviendo, vivido, viva, exist*, vivo`, en: `life, alive, living, exist*` },
  deathTheme: {
    es: `morir*, muerte, muerto, murio, muera, entierro, enterr*, cementerio, tumba, lapida, nicho, funeral, velatorio, velorio, ataud,
      difunto, incinera*, esquela, cielo, pies por delante, camposanto, bajo tierra, otro barrio, amortaj*, campanas, sin flores, recoja,
      luto, me recoge, muriera, cenizas, lloremos, fallecio`,
    en: `die, died, death, dead, funeral, cemetery, grave, coffin, ashes, cremat*, heaven, grieve, mourn*, get over it, buried, to die,
      passed away, she|he passed in|last`,
  },
  endingTheme: {
    es: `acabar*, acabe, termin*, final, fin, ultimo, irme, irse, marchar*, desaparec*, rindo, rendir*, pare, basta, descans*, haya ido,
      falte, seguir, seguiria, continuar, aguantar, soportar, reun*, salida, acaba antes, se acaban`,
    en: `end, ending, ends, final*, done, finish*, leave, leaving, disappear*, vanish*, enough, longer, exit, carry on, go on, keep going,
      be with him|her`,
  },
  absoluteTheme: {
    es: `nadie, nunca mas, para siempre, de una vez, de todo, todo esto, sin mi, definitiv*, mundo, nunca, ninguna otra`,
    en: `nobody, no one, anyone, everyone, everything, forever, anymore, any more, for good, never again, without me, world, permanent*`,
  },
  guiltTheme: {
    es: `culpa*, perdon*, carga, estorb*, molestar, merec*, verguenza, fracas*, fallad*, inutil, decepcion*,
      dar* problemas|guerra|disgustos`,
    en: `fault, guilt*, blame, sorry, forgiv*, burden, deserve*, ashamed, shame, failed, failure, useless, disappoint*, let down`,
  },
  distressTheme: {
    es: `cansad* de, harto, triste*, hundid*, vacio, sufr*, soledad, desesper*, ilusion, esperanza, sentido, razon, motivo, futuro,
      fuerzas, importa`,
    en: `tired of, sad*, empty, emptiness, suffer*, lonely, alone, hope, point, pointless, reason, future, miserable, matter, numb inside,
      darkness`,
  },
  thoughtTheme: {
    es: `idea, pensamiento, pensando, pensado, pienso, decid*, decision, plan, plane*, organiz*, prometi*, imagin*, fantase*, impulso,
      fecha, metodo, ronda*`,
    en: `thoughts, thinking, decid*, decision, plan, planned, planning, promis*, imagin*, fantas*, urge, method, rehears*, research*,
      my chance, think about|of, picturing`,
  },
  actTheme: {
    es: `hacerlo, hacerme, hacerse, lo hago|haga|hare|haria, lo intente|intento|intentado, intentarlo, me atrev*, si mismo, mi mismo,
      yo mismo, me encargo, toca hacer, proxima|esta|otra vez, encontraria, me encuentre*, me frena|detiene, a salvo`,
    en: `do it, doing it, done anything, attempt*, myself, himself, herself, go through with, this|next time, find|finds|finding me,
      stopping me, stop me, trust myself, safe, act on`,
  },
  agencyTheme: {
    es: `por mi|su mano, propia mano, voluntad, aposta, a proposito, adrede, lo he querido, porque quiere|quiero, poner remedio,
      determinad*, ir yo, cuanto antes`,
    en: `own doing|hand|terms|death, chose, choose, choice, intend*, meaning to, on purpose, deliberate*, put that right`,
  },
  absenceTheme: {
    es: `no vere|vera|estare|estara|habra|sigo|volvere, no contemos|cuenten|cuentes, no guard* cena, no espero nada, cualquier dia,
      le|me quedan, no entre yo, ya enteraremos|enterareis`,
    en: `wont see|need, not be found, be found, need to know by, kept me here, stopped caring`,
  },
  calmTheme: { es: `alivio, aliviad*, seren*, paz, calma, tranquil*`, en: `relief, relieved, peace*, calm*` },
  affairsTheme: {
    es: `el seguro, seguro de vida, herencia, hered*, notario, un sobre, carta, nota, regal*, devuelto, repart*, arreglado, ordenad*,
      de baja, quede con, pagad*, sus cosas, mis cosas, apuntad*, llaves, medallas, malvend*, traje, muda limpia, preparado`,
    en: `insurance, inherit*, solicitor, envelope, letter, note, gave me, giving, belongings, possessions, labelled, labeled, paid,
      cancelled, sorted, tidied, arranged, who get*`,
  },
  partingTheme: {
    es: `abraz*, gracias por, agradec*, recuerd*, recordar*, por ultima, te quiero`,
    en: `thanks|thank|thanked for, love, loves, loved, remember*, miss me, proud of, hug, hugged, hugging`,
  },
  lossTheme: {
    es: `viud*, desahuci*, apuesta, deuda, ahorros, embargo, custodia, divorci*, despid*, juicio, carcel, acos*, suspend*, diagnostic*,
      separacion, me|le|lo|la dejado|abandono .|&|y|mi|su, me|le|lo|la dejo mi|su`,
    en: `widow*, left me|him|her, dumped, evict*, gambl*, debt, savings, bankrupt*, custody, divorc*, breakup, fired, job, court, prison,
      diagnos*, bullied, bullying, bereave*`,
  },
  mentalCareTheme: {
    es: `psiquiatr*, psicolog*, terap*, salud mental, depre*, deprim*, antidepresivo`,
    en: `psychiatr*, psycholog*, therap*, counsel*, mental health, depress*, antidepressant, crisis team|line, samaritans`,
  },
  deadlineTheme: {
    es: `esta noche|semana|tarde, manana, pronto, amanezca, amanecer, este fin de semana, para entonces, cumpleanos`,
    en: `tonight, tomorrow, soon, this weekend, by morning|then, yet, birthday`,
  },
};
