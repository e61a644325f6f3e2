import { parseArgs } from 'node:util';
import { z } from 'zod';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { playRoute } from '../../test/content/spokenRoute';
import { runCommand } from '../utils/runCommand';

const OPTIONS = { step: { type: 'string' }, age: { type: 'string' }, language: { type: 'string', default: 'es' } };

const ARGUMENTS_SCHEMA = z.object({
  guideId: z.enum(GUIDES.map((guide) => guide.id)),
  age: z.enum(AGE_GROUPS).optional(),
  language: z.enum(['es', 'en']),
});

const formatEntry = ({ cursor, step, text, startMs, tap }) =>
  `${(startMs / 1000).toFixed(1).padStart(6)} s  ${cursor.guideId}/${step.id}: ${text || '(silent)'}${tap ? ` [${tap}]` : ''}`;

const printRoute = async () => {
  const { values, positionals } = parseArgs({ options: OPTIONS, allowPositionals: true });
  const [guideId, ...taps] = positionals;
  const { error } = ARGUMENTS_SCHEMA.safeParse({ ...values, guideId });
  if (error) throw new Error(z.prettifyError(error));

  const route = playRoute({ link: { guideId, stepId: values.step }, taps }, values.age, values.language);
  console.log(route.map(formatEntry).join('\n'));
};

runCommand(printRoute);
