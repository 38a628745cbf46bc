import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { IconButton } from '../components/IconButton';
import { Loaded } from '../components/Loaded';
import { LongList } from '../components/LongList';
import { usePagedQuery } from '../hooks/useServerQuery';
import { ActivityFilters, type ActivityFilter } from './activity/ActivityFilters';
import { ActivityRow } from './activity/ActivityRow';
import { Screen } from './frame/Screen';

export const ActivityScreen = (): ReactElement => {
  const { t } = useTranslation();
  const [filter, setFilter] = useState<ActivityFilter>({});
  const log = usePagedQuery('listActivity', { userId: filter.userId, from: filter.day, to: filter.day, automatic: 'hide' });
  // The log does not follow live events, or a rush would keep moving what is being read.
  return (
    <Screen actions={<IconButton onHeader icon="refresh" label={t('activity.refresh')} onPress={log.refresh} />}>
      <ActivityFilters filter={filter} onChange={setFilter} />
      <Loaded query={log.loading ? { ...log, data: undefined } : log}>
        {pages => (
          <LongList
            data={pages.flatMap(page => page.entries)}
            keyExtractor={entry => entry.id}
            renderItem={({ item }) => <ActivityRow entry={item} />}
            onEndReached={log.loadMore}
            ListEmptyComponent={<EmptyState icon="history" title={t('activity.empty')} hint={t('activity.emptyHint')} />}
            ListFooterComponent={
              log.loadMore && <Button variant="text" label={t('common.showMore')} busy={log.loadingMore} onPress={log.loadMore} />
            }
          />
        )}
      </Loaded>
    </Screen>
  );
};
