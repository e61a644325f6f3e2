export const UNSURE_LEAF = {
  label: { es: 'No lo sé', en: 'I do not know' },
  icon: 'help-circle-outline',
  target: { guideId: 'danger-signs' },
};

/** Adds `children`, which lists the nodes of all `sections` and then `fallbackLeaf`. */
export const createBranch = (fields) => ({
  ...fields,
  children: fields.sections.flatMap((section) => section.nodes).concat(fields.fallbackLeaf ?? []),
});

export const createMedicalBranch = (fields) => createBranch({ ...fields, fallbackLeaf: UNSURE_LEAF });
