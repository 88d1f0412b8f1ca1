import { ESLint } from 'eslint';
import { expect, test } from 'vitest';
import { inRoot, ROOT } from '../paths';

const eslint = new ESLint({ cwd: ROOT });

test.each([
  ['stores/a.ts', "export { toast } from '@/components/kit/toast';", 'point one way'],
  ['services/a.ts', "export { plans$ } from '../stores/plans';", 'point one way'],
  ['components/kit/animator.ts', "export { App } from '@/app/App';", 'point one way'],
  ['stores/a.ts', "export const load = () => import('@/app/App');", 'direction is checked'],
  ['stores/a.ts', "export const load = () => require('../app/App');", 'direction is checked'],
  ['stores/a.ts', "export { useRoute } from '@react-navigation/native';", 'navigation'],
  ['stores/a.ts', "export { isAxiosError } from 'axios';", 'Only a service'],
  ['components/a.ts', "export { http } from '@/services/httpClient';", 'through a store'],
  ['app/a.ts', "export { Signal } from '../../../packages/replica/src/signal';", 'by its name'],
  ['stores/a.ts', "import { a$ } from './a'; a$.onChange(() => {});", 'being imported'],
  [
    'stores/a.ts',
    "import { a$ } from './a'; export const stop = a$.onChange(a$.set);",
    'being imported',
  ],
])('lint refuses, in %s: %s', async (file, code, reason) => {
  const [{ messages }] = await eslint.lintText(code, { filePath: inRoot(`apps/mobile/${file}`) });
  expect(messages.map(({ message }) => message).join()).toContain(reason);
});
