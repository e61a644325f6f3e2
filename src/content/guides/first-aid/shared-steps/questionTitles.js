/** The titles of the questions that list signs, in the order in which a guide asks them. */
export const QUESTION_TITLES = {
  signs: { es: '¿Tiene alguna de estas señales?', en: 'Any of these signs?' },
  moreSigns: { es: '¿Y alguna de estas?', en: 'Or any of these?' },
  cases: { es: '¿Se da alguno de estos casos?', en: 'Do any of these apply?' },
  symptoms: { es: '¿Le pasa algo de esto?', en: 'Is any of this true?' },
  last: { es: 'Por último, ¿algo de esto?', en: 'Lastly, any of these?' },
};
