// A thread does not inherit a way to load TypeScript. The build needs none, and starts from `worker.ts` itself.
import { register } from 'tsx/esm/api';

register();

export const { runTask } = await import('./worker.ts');
