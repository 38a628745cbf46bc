import type { ReactElement } from 'react';
import { Notice } from '../../components/Notice';
import { useServerProblems, useServerState } from '../../hooks/useUpkeep';

export const ServerProblems = (): ReactElement[] =>
  useServerProblems(useServerState()).map(problem => <Notice key={problem} tone="red" message={problem} />);
