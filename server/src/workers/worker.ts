import { Refusal } from '@pos/domain/refusal';
import { JOBS, type JobName } from './jobs';

export interface Task {
  name: JobName;
  args: unknown[];
}

/** An error loses its class between threads, so a refusal travels as data. */
export type TaskOutcome = { result: unknown } | { refused: Pick<Refusal, 'code' | 'detail'> };

/** What a worker thread runs. */
export const runTask = async ({ name, args }: Task): Promise<TaskOutcome> => {
  const job = (await JOBS[name]()) as (...args: unknown[]) => unknown;
  try {
    return { result: await job(...args) };
  } catch (error) {
    if (error instanceof Refusal) return { refused: { code: error.code, detail: error.detail } };
    throw error;
  }
};
