import { t } from '@lingui/core/macro';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { IconButton } from '@/components/ui/controls/button';
import { Icon } from '@/components/ui/display/icon';
import { Loaded } from '@/components/ui/display/loaded';
import { Input } from '@/components/ui/forms/field';
import { links } from '@/components/ui/navigation/links';
import { useParams } from '@/components/ui/navigation/navigation';
import { Page } from '@/components/ui/navigation/page';
import { SIZE, SPACE, themed } from '@/components/ui/theme';
import { useTrip } from '@/hooks/use-trips';
import type { Trip } from '@/libs/records';
import { MAX_SEARCH_LENGTH } from '@/libs/search/words';

import { SearchResultList } from './search-results';

const TYPING_PAUSE_MS = 150;

/** Holds the text itself, so that a key renders only the field. It searches when the typing pauses. */
function SearchField({ onSearch }: { onSearch(text: string): void }): ReactElement {
  const styles = useStyles();
  const [text, setText] = useState('');
  useEffect(() => {
    const timer = setTimeout(() => onSearch(text), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [text, onSearch]);
  return (
    <View style={styles.field}>
      <Input
        autoFocus
        label={t`Search this trip`}
        placeholder={t`Words or an amount`}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        maxLength={MAX_SEARCH_LENGTH}
        value={text}
        onChangeText={setText}
        style={styles.input}
      />
      <View style={styles.lens}>
        <Icon name="search" size={18} />
      </View>
      {text !== '' && (
        <View style={styles.clear}>
          <IconButton
            label={t`Clear search`}
            icon="x"
            tone="secondary"
            onPress={() => setText('')}
          />
        </View>
      )}
    </View>
  );
}

function TripSearch({ trip }: { trip: Trip }): ReactElement {
  const [text, setText] = useState('');
  return (
    <Page title={t`Search`} subtitle={trip.title} parent={links.trip(trip.id)}>
      <SearchField onSearch={setText} />
      <SearchResultList trip={trip} text={text} />
    </Page>
  );
}

export function SearchScreen(): ReactElement {
  const { tripId = '' } = useParams();
  return <Loaded from={[useTrip(tripId)]}>{(trip) => <TripSearch trip={trip} />}</Loaded>;
}

const useStyles = themed((palette) => ({
  field: { justifyContent: 'center', marginHorizontal: SPACE.gutter, marginBottom: SPACE.tight },
  input: { paddingLeft: 38, paddingRight: SIZE.target, backgroundColor: palette.card },
  lens: { position: 'absolute', left: SPACE.inset, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
}));
