import type { RiderCard } from '@moto/core/schemas/rider-card';
import { forSearch } from '@moto/core/text/search-text';
import Check from 'lucide-react-native/icons/check';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useEffect, useState, type ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { useRemotePages } from '@/api/remote-query';
import { Button } from '@/components/Button';
import { LoadState } from '@/components/LoadState';
import { SearchField } from '@/components/SearchField';
import { Text } from '@/components/Text';
import { RiderAvatar } from '@/features/riders/RiderAvatar';
import { useColors } from '@/theme/useColors';
import { usePendingRows } from './usePendingRows';

const FIRST_ROWS = 6;
const MORE_ROWS = 25;

interface FriendOptionProps {
  friend: RiderCard;
  /** Absent where one tap makes the choice. */
  checked?: boolean;
  onPress: () => void;
}

function FriendOption({ friend, checked, onPress }: FriendOptionProps) {
  const { onAccent, muted } = useColors();
  return (
    <Pressable
      role={checked === undefined ? 'button' : 'checkbox'}
      aria-label={friend.displayName}
      aria-checked={checked}
      onPress={onPress}
      className="min-h-[52px] flex-row items-center gap-3 active:opacity-70"
    >
      <RiderAvatar rider={friend} />
      <Text numberOfLines={2} className="min-w-0 flex-1 font-semibold">
        {friend.displayName}
      </Text>
      {checked === undefined ? (
        <ChevronRight color={muted} size={20} />
      ) : (
        <View
          className={`h-7 w-7 items-center justify-center rounded-full border-2 ${
            checked ? 'border-accent bg-accent' : 'border-muted'
          }`}
        >
          {checked && <Check color={onAccent} size={18} strokeWidth={3} />}
        </View>
      )}
    </Pressable>
  );
}

interface FriendPickerProps {
  /** Without it, a tap picks one friend and nothing is ticked. */
  selected?: string[];
  onChange: (ids: string[]) => void;
  /** Friends who are not offered, such as those already invited. */
  exclude?: readonly string[];
  /** For a rider who has no friends. */
  empty?: ReactElement;
}

/** A part of a form that scrolls. It searches on the device, so saved pages serve offline. */
export function FriendPicker({ selected, onChange, exclude, empty }: FriendPickerProps) {
  const { query, items } = useRemotePages('listFriends', { query: {} });
  const [typed, setTyped] = useState('');
  const [rows, setRows] = useState(FIRST_ROWS);
  const left = new Set(exclude);
  const offered = usePendingRows(items, 'friends').filter(({ id }) => !left.has(id));
  const sought = forSearch(typed.trim());
  const found = offered.filter(({ displayName }) => forSearch(displayName).includes(sought));

  const { hasNextPage, isError, isFetching, fetchNextPage } = query;
  const isShort = hasNextPage && found.length <= rows;
  useEffect(() => {
    if (isShort && !isError && !isFetching) void fetchNextPage({ cancelRefetch: false });
  }, [isShort, isError, isFetching, fetchNextPage, items.length]);

  if (!query.data) return <LoadState error={query.error} onRetry={query.refetch} />;
  if (empty && offered.length === 0 && !hasNextPage) return empty;
  const ticked = selected ?? [];
  const toggle = (id: string) =>
    onChange(ticked.includes(id) ? ticked.filter((one) => one !== id) : [...ticked, id]);
  const nobody = sought
    ? 'No friend by that name.'
    : items.length > 0
      ? 'All your friends are already in or invited.'
      : 'You have no friends here yet. You can invite riders later.';

  return (
    <View className="gap-2">
      {(offered.length > FIRST_ROWS || typed !== '') && (
        <SearchField label="Search friends" value={typed} onChange={setTyped} />
      )}
      <View role="group" aria-label="Friends">
        {found.slice(0, rows).map((friend) => (
          <FriendOption
            key={friend.id}
            friend={friend}
            checked={selected?.includes(friend.id)}
            onPress={() => toggle(friend.id)}
          />
        ))}
      </View>
      {ticked.length > 0 && (
        <Text role="status" variant="label" className="text-muted">
          {ticked.length} selected
        </Text>
      )}
      {isShort && <LoadState error={query.error} onRetry={fetchNextPage} />}
      {!isShort && found.length === 0 && <Text className="text-muted">{nobody}</Text>}
      {found.length > rows && (
        <Button
          label="Show more friends"
          variant="ghost"
          onPress={() => setRows(rows + MORE_ROWS)}
        />
      )}
    </View>
  );
}
