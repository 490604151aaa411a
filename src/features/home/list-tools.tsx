import { useState, type ReactElement } from 'react';

import { Card } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Icon } from '@/components/ui/icon';
import { IconButton } from '@/components/ui/icon-button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Input } from '@/components/ui/text-field';
import { SIZE, SPACE } from '@/constants/theme';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import { useLiveRegion } from '@/hooks/use-live-region';
import { countOf } from '@/lib/format';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

const SORTS = [
  { value: 'newest', label: 'Newest' },
  { value: 'title', label: 'Title' },
] as const;

type SearchProps = { value: string; onChange: (search: string) => void };

export function SearchBox({ value, onChange }: SearchProps): ReactElement {
  const [isFocused, setIsFocused] = useState(false);
  return (
    // The pill shows the focus, in place of a browser's outline round the text alone.
    <Card
      flexDirection="row"
      alignItems="center"
      paddingLeft="$md"
      borderRadius="$pill"
      {...(isFocused && { borderColor: '$accent' })}
    >
      <Icon name="search" size={18} color="textSecondary" />
      <Input
        label="Search by title or artist"
        role="searchbox"
        placeholder="Title or artist"
        value={value}
        onChangeText={onChange}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="search"
        style={{
          flex: 1,
          minWidth: 0,
          minHeight: SIZE.target,
          padding: SPACE.sm,
          backgroundColor: 'transparent',
          outlineWidth: 0,
          outlineStyle: 'solid',
        }}
      />
      {value !== '' && (
        <IconButton icon="close" label="Clear search" look="bare" size={34} onPress={() => onChange('')} />
      )}
    </Card>
  );
}

export function CountAndSort({ count, isSearching }: { count: number; isSearching: boolean }): ReactElement {
  const dispatch = useAppDispatch();
  const sort = useAppSelector((state) => state.preferences.librarySort);
  const found = isSearching ? `${countOf(count, 'song')} found` : undefined;
  const live = useLiveRegion(found);
  return (
    <XStack
      paddingLeft="$xs"
      columnGap="$sm"
      alignItems="center"
      justifyContent="space-between"
      flexWrap="wrap"
    >
      <Text kind="caption" figures {...live}>
        {found ?? countOf(count, 'song')}
      </Text>
      <XStack role="radiogroup" aria-label="Sort" gap="$xs">
        {SORTS.map(({ value, label }) => (
          <Chip
            key={value}
            role="radio"
            label={label}
            aria-label={`Sort by ${value}`}
            chosen={value === sort}
            onPress={() => dispatch(changePreferences({ librarySort: value }))}
          />
        ))}
      </XStack>
    </XStack>
  );
}
