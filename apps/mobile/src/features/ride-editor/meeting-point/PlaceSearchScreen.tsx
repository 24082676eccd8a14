import { MEETING_NAME_MAX_LENGTH, type Place } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDebounce } from 'use-debounce';
import {
  Banner,
  type IconName,
  Row,
  RowGroup,
  Screen,
  ScreenScroll,
  Section,
  Spinner,
  Text,
  TextField,
} from '../../../design-system/index.ts';
import type { ScreenProps } from '../../../navigation/routes.ts';
import { describeFailure } from '../../../queries/describeFailure.ts';
import { usePlaceSearch } from '../../../queries/places.ts';

const TYPING_PAUSE_MS = 150;

const icons: Record<Place['kind'], IconName> = {
  recent: 'time-outline',
  park: 'leaf-outline',
  water: 'water-outline',
  station: 'train-outline',
  cafe: 'cafe-outline',
  street: 'trail-sign-outline',
  corner: 'trail-sign-outline',
  suburb: 'map-outline',
  place: 'location-outline',
};

export function PlaceSearchScreen({ navigation, route }: ScreenProps<'PlaceSearch'>): ReactElement {
  const [typed, setTyped] = useState('');
  const [text] = useDebounce(typed.trim(), TYPING_PAUSE_MS);
  const {
    data: places = [],
    error,
    isFetching,
    isSuccess,
    isPlaceholderData,
  } = usePlaceSearch(text);

  function choose({ name, lat, lng }: Place): void {
    navigation.popTo(
      'RideEditor',
      { meetingPoint: { name, lat, lng, namedByPin: false } },
      { merge: true },
    );
  }

  const suggestions = places.length > 0 && (
    <RowGroup>
      {places.map((place) => (
        <Row
          key={`${place.kind} ${place.name} ${place.lat} ${place.lng}`}
          icon={icons[place.kind]}
          label={place.name}
          detail={place.detail}
          aria-label={`${place.name}, ${place.detail}`}
          onPress={() => choose(place)}
        />
      ))}
    </RowGroup>
  );

  return (
    <Screen title="Meeting point" onBack={() => navigation.goBack()}>
      <View style={styles.search}>
        <TextField
          hideLabel
          label="Search places"
          icon="search"
          placeholder="Park, station, café or corner"
          value={typed}
          onChangeText={setTyped}
          maxLength={MEETING_NAME_MAX_LENGTH}
          autoFocus
          autoCorrect={false}
          enterKeyHint="search"
          clearButtonMode="while-editing"
          trailing={isFetching && <Spinner />}
        />
      </View>
      <ScreenScroll keyboardDismissMode="on-drag" contentContainerStyle={styles.results}>
        {error && <Banner title="Couldn't search" detail={describeFailure(error)} />}
        {suggestions &&
          (text || isPlaceholderData ? (
            suggestions
          ) : (
            <Section title="Used before">{suggestions}</Section>
          ))}
        {text !== '' && isSuccess && !isPlaceholderData && !suggestions && (
          <Text color="textMuted">
            Nothing on the map is called “{text}”. Try fewer words, or drop a pin.
          </Text>
        )}
        <RowGroup>
          <Row
            icon="location-outline"
            label="Drop a pin on the map"
            onPress={() => navigation.replace('PinDrop', route.params)}
          />
        </RowGroup>
      </ScreenScroll>
    </Screen>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: space.lg, paddingTop: space.lg, paddingBottom: space.sm },
  results: { gap: space.lg, paddingTop: space.sm },
});
