import { router } from 'expo-router';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import History from 'lucide-react-native/icons/history';
import Plus from 'lucide-react-native/icons/plus';
import { View } from 'react-native';
import { useRemotePages } from '@/api/remote-query';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { ListRow } from '@/components/ListRow';
import { LoadState } from '@/components/LoadState';
import { Notice } from '@/components/Notice';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { Text } from '@/components/Text';
import { useUnsentPlans } from '@/features/queued/useUnsentPlans';
import { GetawayCard } from './GetawayCard';
import { planGetaway } from './plan-getaway';
import { UnsentGetaway } from './UnsentGetaway';
import { useUpcomingGetaways } from './useGetaways';

/** A group's upcoming getaways, or with no group all the rider's, and the ways to plan and look back. */
export function GroupGetaways({ groupId }: { groupId?: string }) {
  const { query, items } = useRemotePages('listGetaways', { query: { when: 'upcoming', groupId } });
  // A group that was never opened still shows its getaways offline.
  const kept = useUpcomingGetaways().items.filter((one) => one.groupId === groupId);
  const shown = query.data ? items : kept;
  const unsent = (useUnsentPlans('createGetaway') ?? []).filter(
    ({ planId, body }) =>
      (!groupId || body.groupId === groupId) && !shown.some(({ id }) => id === planId),
  );
  const params = groupId ? { groupId } : {};
  return (
    <View className="gap-3">
      <View className="flex-row flex-wrap items-center justify-between gap-2">
        <Text role="heading" aria-level={2} variant="row">
          {groupId ? 'Getaways' : 'Coming up'}
        </Text>
        <Button
          label="Plan a getaway"
          icon={Plus}
          size="small"
          onPress={() => planGetaway(params)}
        />
      </View>
      {!groupId && <SavedCopyNotice query={query} />}
      {unsent.map((write) => (
        <UnsentGetaway key={write.id} write={write} />
      ))}
      {shown.map((getaway) => (
        <GetawayCard key={getaway.id} getaway={getaway} />
      ))}
      {!query.data && shown.length === 0 && (
        <LoadState error={query.error} onRetry={query.refetch} />
      )}
      {query.data && shown.length + unsent.length === 0 && (
        <Notice
          icon={CalendarDays}
          text={`Nothing planned yet. Pick a day and a meeting point, and ${
            groupId ? 'every member is invited' : 'invite friends or a group'
          }.`}
        />
      )}
      {query.hasNextPage && (
        <Button
          label="Show later getaways"
          variant="ghost"
          busy={query.isFetchingNextPage}
          onPress={() => query.fetchNextPage()}
        />
      )}
      <Card className="rounded-2xl py-0">
        <ListRow
          icon={History}
          label="Past getaways"
          onPress={() => router.push({ pathname: '/past-getaways', params })}
        />
      </Card>
    </View>
  );
}
