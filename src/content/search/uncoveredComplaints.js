/**
 * Common complaints that have no guide, separated by commas. Search does not correct their words ("muelas" to "muevas"), and a guide
 * that merely shares them ("tooth", "hurts") does not count as an answer.
 */
export const UNCOVERED_COMPLAINTS = {
  es: `
    muela, dolor de muelas, dolor de dientes, dientes sensibles, molestan los dientes, apretar los dientes, rechinar, bruxismo, caries,
    empaste, sarro, flemón, ortodoncia, brackets, dentadura, sangran las encías, llaga, afta, herpes, mal aliento, labios secos,
    dolor de oído, oído taponado, tapón de cera, pitido en el oído, agua en el oído, otitis, acúfenos, audífono, dolor de garganta,
    anginas con placas, faringitis, resfriado, constipado, nariz taponada, congestión, sinusitis, ronca al dormir, ronca de noche, hipo,
    orzuelo, conjuntivitis, legañas, ojos secos, vista cansada, miopía, cataratas, graduar las gafas, ojeras, tic en el ojo,
    acné, un grano en la cara, afonía, calentura en el labio, zumban los oídos, tiembla el párpado, dentista,
    piernas inquietas, calcio, salen los dientes al bebé, espinillas, verruga, eccema, dermatitis, psoriasis, rosácea, estrías, arrugas, celulitis, tatuaje, piercing, quiste, sarna,
    piojos, liendres, caspa, calvicie, canas, se cae el pelo, pelo graso, hongos en las uñas, hongos en los pies, pie de atleta,
    se rompen las uñas, morderse las uñas, encarnada, uñero, crujen las rodillas, puntos negros en la nariz, callo, juanete, durezas, olor de pies, fascitis, espolón, varices,
    dolor de espalda, lumbago, lumbalgia, ciática, contractura, tortícolis, agujetas, artrosis, artritis, reuma, tendinitis,
    osteoporosis, escoliosis, túnel carpiano, ácido úrico, estreñimiento, estreñido, hemorroides, almorranas, reflujo, flatulencia,
    lombrices, lactosa, gluten, colon irritable, cistitis, incontinencia, próstata, candidiasis, erección, regla irregular,
    dolor de regla, menstruación, menopausia, anticonceptivo, preservativo, fertilidad, lactancia, pezón, dentición, chupete, rabietas,
    moja la cama, insomnio, cuesta dormir, coger el sueño, conciliar el sueño, pesadillas, colesterol, tiroides, anemia, analítica,
    tensión alta, hipertensión,
    remedio para la resaca, dieta, perder peso, bajar de peso, engordar, dejar de fumar, cita médica, receta, baja laboral, tarjeta sanitaria
  `,
  en: `
    toothache, tooth hurts, wisdom tooth, sensitive teeth, grinding teeth, whiten teeth, cavity, lost filling, braces, dentures,
    bleeding gums, mouth ulcer, canker, cold sore, herpes, bad breath, chapped lips, earache, ear hurts, ear infection, blocked ear,
    ear wax, earwax, ears pop, tinnitus, hearing aid, sore throat, tonsillitis, common cold, blocked nose, stuffy nose, sinus,
    sinusitis, snoring at night, hiccups, stye, conjunctivitis, pink eye, dry eyes, eye strain, eyelid twitching, cataract,
    reading glasses, dark circles, acne, lost my voice, restless legs, charley horse, crick, motion sickness, seasick, dentist,
    pimple, blackheads, wart, verruca, eczema, dermatitis, psoriasis, rosacea, stretch marks,
    wrinkles, cellulite, tattoo, cyst, skin tag, scabies, ringworm, lice, nits, dandruff, bald, hair loss, hair falling, thinning hair,
    toenail, nail fungus, fungal, athlete’s foot, ingrown, brittle nails, biting nails, callus, bunion, cracked heels, smelly feet, fasciitis,
    varicose veins, back pain, backache, sciatica, stiff shoulders, frozen shoulder, tennis elbow, arthritis, tendonitis, osteoporosis,
    posture, carpal tunnel, gout, constipation, haemorrhoids, hemorrhoids, reflux, flatulence, threadworms, lactose, gluten, IBS,
    cystitis, UTI, incontinence, prostate, thrush, erectile, irregular period, period pain, late period, menopause, contraception,
    condom, fertility, breastfeeding, teething, nappy rash, cradle cap, tantrums, bedwetting, potty, insomnia, trouble sleeping,
    high blood pressure, hypertension,
    nightmares, hangover, hungover, jet lag, cholesterol, thyroid, anaemia, diet, lose weight, quit smoking, appointment, prescription, sick note
  `,
};
