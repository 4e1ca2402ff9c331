import type { SuggestionFilters } from '@moto/core/schemas/match.schemas';
import MapPin from 'lucide-react-native/icons/map-pin';
import { useState } from 'react';
import { View } from 'react-native';
import { useRemotePages } from '@/api/remote-query';
import { Notice } from '@/components/Notice';
import { PagedList } from '@/components/PagedList';
import { SavedCopyNotice } from '@/components/SavedCopyNotice';
import { Text } from '@/components/Text';
import { useIsBlocked } from '@/features/friends/useIsBlocked';
import { editProfile } from '@/store/record-actions';
import { useSession } from '@/store/session';
import { toastError } from '@/store/toast';
import { isFiltered, NoSuggestions, openEditProfile } from './NoSuggestions';
import { SuggestionCard } from './SuggestionCard';
import { SuggestionFilterBar } from './SuggestionFilterBar';
import { useDismissed } from './useDismissed';
import { useFreshSuggestions } from './useFreshSuggestions';

/** At most one thing that would bring better matches. */
function Nudge({ hasTown, suggestible }: { hasTown: boolean; suggestible: boolean }) {
  if (!hasTown) {
    return (
      <Notice
        icon={MapPin}
        text="Pick a home town to see who is near."
        action={{ label: 'Edit profile', onPress: openEditProfile }}
      />
    );
  }
  if (suggestible) return null;
  const optIn = () => editProfile({ suggestible: true }).catch(toastError);
  return (
    <Notice
      text="You are not suggested to others."
      action={{ label: 'Suggest me', onPress: optIn }}
    />
  );
}

/** The "For you" list. Offline it shows what was last loaded. */
export function Suggestions() {
  const hasTown = useSession(({ user }) => Boolean(user?.town));
  const suggestible = useSession(({ user }) => Boolean(user?.suggestible));
  const [filters, setFilters] = useState<SuggestionFilters>({});
  const { query, items } = useRemotePages('listSuggestions', { query: filters });
  const isBlocked = useIsBlocked();
  const { dismissed, setDismissed } = useDismissed();
  useFreshSuggestions();

  // A rider whose score changed between two pages may be on both.
  const riders = [...new Map(items.map((rider) => [rider.id, rider])).values()].filter(
    ({ id }) => !isBlocked(id),
  );
  const header = (
    <View className="gap-3">
      {(riders.length > 0 || isFiltered(filters)) && (
        <SuggestionFilterBar filters={filters} onChange={setFilters} />
      )}
      <SavedCopyNotice query={query} />
      {(hasTown || riders.length > 0) && <Nudge hasTown={hasTown} suggestible={suggestible} />}
      {hasTown && riders.length > 0 && !isFiltered(filters) && (
        <Text variant="meta">Riders near you with similar bikes and tastes come first.</Text>
      )}
    </View>
  );
  return (
    <PagedList
      query={query}
      items={riders}
      header={header}
      renderItem={(rider) => (
        <SuggestionCard
          rider={rider}
          dismissed={dismissed.includes(rider.id)}
          onDismissed={(away) => setDismissed(rider.id, away)}
        />
      )}
      empty={<NoSuggestions hasTown={hasTown} filters={filters} onClear={() => setFilters({})} />}
    />
  );
}
