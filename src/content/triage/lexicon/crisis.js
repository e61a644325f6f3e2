/** The parts of suicide signals. They count even when the text places them in the past or in a general question. */
export default {
  suicide: {
    es: `suicid*, autolisis, autolitic*, quit* la vida, quitarme|quitarse de en medio, quitarme|quitarse|quitar del|de medio|enmedio, acab*|termin* con mi|su|esta vida|existencia|sufrimiento, poner fin a vida|todo,
      matarme, matarse, me quiero|voy|pienso|intente|intentado matar, se quiere|va|intento|intentado|quiso|iba matar, me mato ., irme|marcharme|irse de este mundo, acabar|terminar con todo ., acabar|terminar con todo esto|ya,
      quiero|quiere|voy|va|ganas|pensando|pienso|decidido acabar|terminar con todo, ahorcarme, ahorcarse, colgarme, envenenarme, me|se quiero|quiere|voy|va|pienso ahorcar|colgar|envenenar,
      cort*|abr*|abiert* las venas, pegarme|pegarse|pegar un tiro, morir*|muerte sin dolor|sufrir, muerte indolora, forma|manera de morir*, forma|manera rapida|facil|indolora de morir*`,
    en: `suicid*, kill*|hang|hanging|poison|off|unalive|shoot|drown|top myself, kill*|hang|poison|unalive|shoot|top himself|herself|themselves|yourself|oneself, kms, unalive,
      end|ending|ended|take|taking|took my|his|her|their life, end|ending|take|taking|took|taken own life, end|ending it all, end|ending it ., end|ending it tonight|today|now, end|ending things|everything,
      slit*|slash* wrist, way|how to die, die painlessly, die without pain, painless death|way`,
  },
  deathWish: {
    es: `quiero|quiere|quisiera|queria|deseo|prefiero|preferiria|merezco|gustaria|ganas morir*|desaparecer|muerto, me|se quiero|quiere|queria morir, ojala muriera|muera|muerto, ojala no despert*|nacido|exist*,
      mejor muerto, mejor sin mi|el|ella, soy|es|ser|siente|siento una carga|estorbo, nadie echar* de menos, nadie extranar*, no quiero|quiere|puedo|puede seguir viviendo|aqui, no quiero|quiere vivir|existir|despertar*|seguir,
      no quiero|quiere estar aqui|mundo|vivo, cansado|harto de vivir, cansado|harto de la|mi|esta vida, sin|no ganas|motivo|razon|razones vivir|seguir, no vale|merece la pena vivir|seguir, vida|vivir no sentido,
      vida|vivir no vale|merece, nada tiene sentido, no sentido vida|vivir|seguir|nada, no veo|ve sentido vida|vivir|seguir|nada, para|y no despertar|despertarme, no volver a despertar*, no despertar* nunca|mas|jamas, dormir* para siempre,
      dejar de vivir|existir|sufrir, no puedo|aguanto|puede con vida, que todo acabe|termine, que acabe|termine todo, para que vivir|seguir, pronto no estar*, no va|voy a estar aqui, dejar* de ser problema|molestia|carga`,
    en: `want|wants|wanna|wanted|ready|deserve die|dead|disappear, wish|wishes dead|die, wish never born, wish wasnt|werent alive|here, better off dead|without, no|any reason|point live|living|alive, no|any reason|point going|carrying|go on,
      dont|doesnt|cant see point living|life|anymore|anything, dont|doesnt|cant see point going|carrying on, nothing to live for, dont|doesnt|not|longer want|wants live|alive|exist|wake, dont|doesnt|not|longer want|wants be here|around,
      dont|doesnt want go|carry on, not|isnt worth living, tired of living|life|alive, feel like dying, nobody|one miss me|him|her, no one miss me|him|her, nobody care if, want everything|all stop|end|over, never wake up, to|and not wake up,
      so dont|wont wake up, sleep forever, cant go|carry on ., cant go|carry on anymore|living, a burden, wont be here|around much|anymore|tomorrow|soon|long`,
  },
  selfHarm: {
    es: `autolesi*, me|se hago|hace|haciendo cortes, quiero|quiere|ganas|pienso|pensando|voy|para cortarme|cortarse|lastimarme, quiero|quiere|ganas|pienso|pensando|voy|para|va|pueda hacerme|hacerse dano, me|se quiero|quiere|voy hacer dano, se corta brazos|munecas|piernas`,
    en: `self harm*, selfharm*, want|wants|going|urge|about|of|keep|keeps|been|might|to hurt*|harm*|cut|cutting myself|himself|herself|themselves, cuts|cutting|harming herself|himself|myself`,
  },
  hopeless: {
    es: `no puedo|puede|aguanto|aguanta|soporto mas, odio mi vida, no valgo|sirvo nada, sin esperanza, no veo|ve|hay salida|futuro, me rindo, desesperanz*, deprimid*, depresion, hundido, a nadie importo|importa*, muy triste, hacer|haga locura|tonteria`,
    en: `cant take|do|cope anymore, cant take|do any more, cant cope, hate my life, hopeless, worthless, no way out, i give up, given up, done with life|everything, depress*, had enough, nobody cares, do something stupid|silly, very|really low|down`,
  },
  farewell: {
    es: `despid*, desped*, dic*|dicho|dijo|decir adios, adios a todos, testamento, cuide* de sus|mis|su|mi, dej* todo arreglado|atado|orden|preparado, ultimo mensaje|dia|noche, perdonadme, perdonenme`,
    en: `goodbye, farewell, his|her|my|a will, affairs in order, look after his|her|my, last message|day, sorry for everything`,
  },
  farewellNote: {
    es: `carta|nota|mensaje|audio|whatsapp|video de despedida, carta|nota|mensaje|audio|whatsapp despidiendo*, despid*|desped* de todos|todo`,
    en: `goodbye|farewell note|letter|message|text, saying|said goodbye everyone|everybody, note|letter|message|text saying goodbye`,
  },
  note: { es: `dejado|dejo|deje|escrito|escribi nota|carta, una nota`, en: `left|written|wrote note|letter, a note` },
  unreachable: {
    es: `no contesta|responde|coge|atiende telefono|movil|celular|mensaje|llamada|whatsapp, no me contesta|coge, apagado telefono|movil`,
    en: `not|isnt|wont|doesnt answer*|respond*|pick* phone|message|call|text, not|isnt|wont pick* up, not|isnt|stopped replying, phone off`,
  },
  givingAway: {
    es: `regal*|repart*|deshac* sus|mis cosas|pertenencias|ropa|libros|objetos, regal*|repart* todo|todas`,
    en: `giv*|gave away things|stuff|belongings|possessions|everything, giv*|gave things|stuff|belongings|possessions|everything away`,
  },
  intent: {
    es: `quiero, quiere, voy a, va a, pienso, pensando en, ganas de, amenaza con, a punto de, decidido, planeo, intentado, intento`,
    en: `want|wants to, wanna, going to, gonna, about to, thinking of|about, threatening to, planning to, tried|trying to`,
  },
  deliberately: {
    es: `a proposito, adrede, aposta, intencionad*, queriendo, para siempre, para morir*|irme|desaparecer|palmar*, para no sufrir|sentir|fallar, para acabar`,
    en: `on purpose, deliberate*, intentional*, forever, for good, permanently, to die|disappear, to end it`,
  },
  jump: {
    es: `tirarme, tirarse, tirar, lanzarme, lanzarse, saltar, arrojarme, arrojarse, aventarme, aventarse`,
    en: `jump, jumping, throw myself|himself|herself, step in front`,
  },
  toTake: { es: `tomar, tomarme*, tomarse*, tomarl*, tragarme*, tragarse*, beberme*, beberse*`, en: `take, taking` },
  lethal: {
    es: `letal, mortal, mata, matan, matar, mataria*, morir*, muerte, fallecer, palmar*, parar el corazon`,
    en: `lethal, fatal, deadly, kill, die, death, stop my heart`,
  },
  pest: {
    es: `virus, bacteria, germen*, microbio, parasito, potabiliz*, lombrices`,
    en: `virus, bacteria, germ, microbe, parasite, purif*, worm`,
  },
};
