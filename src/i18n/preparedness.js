export default {
  tab: { es: 'Prepárate', en: 'Prepare' },
  path: { es: 'Tu camino', en: 'Your path' },
  loadFailed: {
    es: 'No se ha podido leer tu progreso. Cierra Amparo y ábrelo otra vez.',
    en: 'Your progress could not be read. Close Amparo and open it again.',
  },
  levelName: { es: 'Nivel {levelId}: {title}', en: 'Level {levelId}: {title}' },
  currentLevel: { es: 'Nivel {levelId} · tu nivel actual', en: 'Level {levelId} · your current level' },
  completeLevel: { es: 'Nivel {levelId} · completado', en: 'Level {levelId} · complete' },
  upcomingLevel: { es: 'Nivel {levelId} · más adelante', en: 'Level {levelId} · coming up' },
  progress: { es: '{completedCount} de {taskCount} tareas', en: '{completedCount} of {taskCount} tasks' },
  lockedHint: {
    es: 'Leer estas tareas es gratis. Para marcarlas necesitas Amparo Plus.',
    en: 'These tasks are free to read. Ticking them needs Amparo Plus.',
  },
  markDone: { es: 'Marcar como hecha', en: 'Mark as done' },
  markNamedDone: { es: 'Marcar como hecha: {title}', en: 'Mark as done: {title}' },
  nextStep: { es: 'Nivel {levelId} · tu siguiente paso', en: 'Level {levelId} · your next step' },
  pathComplete: { es: 'Camino completado', en: 'Path complete' },

  levelCelebration: { es: '¡Nivel {levelId} completado!', en: 'Level {levelId} complete!' },
  continue: { es: 'Seguir con el nivel {levelId}', en: 'Continue to level {levelId}' },
  pathCelebration: { es: '¡Tu hogar está preparado!', en: 'Your household is prepared!' },
  pathAchievement: {
    es: 'Has completado todos los niveles. Ahora, ayuda a alguien a empezar.',
    en: 'You have completed every level. Now help someone else to start.',
  },
  finish: { es: 'Terminar', en: 'Finish' },
};
