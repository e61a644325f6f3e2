import { parseArgs } from 'node:util';
import { z } from 'zod';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { formatState } from '../../test/content/playerGraph';
import { playRoute } from '../../test/content/spokenRoute';
import { runCommand } from '../utils/runCommand';

const OPTIONS = { step: { type: 'string' }, age: { type: 'string' }, language: { type: 'string', default: 'es' } };

const ARGUMENTS_SCHEMA = z.object({
  guideId: z.enum(GUIDES.map((guide) => guide.id)),
  age: z.enum(AGE_GROUPS).optional(),
  language: z.enum(['es', 'en']),
});

const formatEntry = ({ state, text, startMs, tap }) =>
  `${(startMs / 1000).toFixed(1).padStart(6)} s  ${formatState(state)}: ${text || '(silent)'}${tap ? ` [${tap}]` : ''}`;

const printRoute = async () => {
  const { values, positionals } = parseArgs({ options: OPTIONS, allowPositionals: true });
  const [guideId, ...taps] = positionals;
  const { error } = ARGUMENTS_SCHEMA.safeParse({ ...values, guideId });
  if (error) throw new Error(z.prettifyError(error));

  const route = playRoute(createPlayerState({ guideId, stepId: values.step }), { taps, ageGroup: values.age, language: values.language });
  console.log(route.map(formatEntry).join('\n'));
};

runCommand(printRoute);
