import type { ReactElement } from 'react';
import { Page } from '../components/Page';
import { useBusinessDate } from '../hooks/useBusinessDate';
import { useFormat } from '../hooks/useFormat';
import { useView } from '../hooks/useView';
import { breakpoint } from '../theme/tokens';
import { Screen } from './frame/Screen';
import { HomeTiles } from './home/HomeTiles';
import { ServerProblems } from './home/ServerProblems';
import { SetUpPrompts } from './home/SetUpPrompts';
import { Shortcuts } from './home/Shortcuts';

export const HomeScreen = (): ReactElement => {
  const name = useView(view => view.restaurant.name);
  const today = useFormat().date(useBusinessDate());
  return (
    <Screen title={name} subtitle={today}>
      <Page maxWidth={breakpoint.wide}>
        <ServerProblems />
        <SetUpPrompts />
        <HomeTiles />
        <Shortcuts />
      </Page>
    </Screen>
  );
};
