export default {
  newborn: {
    es: `recien nacido, neonato, bebe|hijo|nino de un mes, bebe de dias|semanas, bebe de una semana, mes y medio, ha nacido,
      acaba de nacer`,
    en: `newborn, new born, neonate, one|a month|week old, just born`,
  },
  baby: {
    es: `bebe, bebito, beba, bb, lactante, guagua, bebecito, wawa, criaturita, feto`,
    en: `baby, babies, infant, bub, fetus, foetus`,
  },
  child: {
    es: `nino, ninito, hijo, hijito, nene, nena, crio, peque, mi|el|la pequeno|pequena, chiquillo, chiquitin, chamaco, nieto, nietito,
      sobrino, criatura, pibe, chavito, escuincle, alumno, infantil, hermanito, ahijado, bebe de un ano|anito, de un ano|anito,
      ano y medio, zagal, nietecito, chiquilin, guri, gurisa, chamo, pelaito, cipote, patojo, chibolo, morrito, neno, rapaz, bisnieto,
      biznieto, preescolar, hijastro, mijo, mijito`,
    en: `child, children, kid, kiddo, son, daughter, toddler, little one|boy|girl|brother|sister, grandson, granddaughter, grandchild,
      nephew, niece, one year old, kindergartner, kindergartener, preschooler, grandkid, grandbaby, stepson, stepdaughter, youngest,
      wee one, bairn, tot, first|second|third grader, schoolboy, schoolgirl, little lad`,
  },
  teenager: { es: `adolescente, chaval, menor de edad`, en: `teen, teenage*, underage, girl, boy` },
  adult: {
    es: `padre, madre, papa, mama, papi, mami, marido, esposo, mujer, hombre, senor, senora, adulto, novio, pareja, amigo, vecino,
      hermano, suegro, companero, cunado, primo, colega, jefe, chico, muchacho, cliente, trabajador, obrero, alguien, persona, ex,
      expareja, exmarido, exnovio, yerno, nuera, conductor, turista, viejo, vieja, compadre, comadre, paisano, pariente, parienta,
      companero de piso, compa, compi, bro, pana, cuate, paciente, usuario, residente, huesped, pasajero, desconocido, joven, padrastro,
      madrastra, profe, profesor, entrenador, marido|padre|madre|esposo|abuelo|novio|mujer|pareja bebe, motero, tio`,
    en: `father, mother, dad, daddy, mum, mom, mummy, husband, hubby, wife, man, woman, lady, adult, boyfriend, girlfriend, partner,
      friend, mate, neighbour, neighbor, brother, sister, uncle, aunt, auntie, cousin, colleague, coworker, boss, guy, bloke, lad,
      flatmate, roommate, housemate, customer, someone, somebody, person, ex, driver, buddy, fiance, fiancee, stepdad, stepmom, stepmum,
      patient, guest, passenger, stranger, worker, resident, bro, sis, mam, missus, teacher, coach, hiker,
      husband|boyfriend|partner|ex|dad|wife hit|hits|punched|kicked me, he hit|hits|punched|kicked me, fresher, student`,
  },
  olderAdult: {
    es: `abuelo, abuelito, abu, yayo, anciano, bisabuelo, viejito, persona|senor|senora|hombre|mujer|vecino|madre|padre mayor,
      es|muy mayor, nono, nona, tata, avi, iaia, aitona, amona`,
    en: `grandad, granddad, grandpa, grandfather, grandma, grandmother, granny, gran, nan, nana, elderly, pensioner,
      old|older man|woman|lady|person|gentleman, frail, gramps, grampa, meemaw, nanna, senior`,
  },
};
