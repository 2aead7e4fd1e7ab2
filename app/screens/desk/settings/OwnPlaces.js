import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { DESK_LENGTH } from '../../../../rules/desk';
import Button from '../../../components/Button';
import Hint from '../../../components/Hint';
import { MapMarker } from '../../../components/map/MapCanvas';
import Mark from '../../../components/map/Mark';
import RegionMap from '../../../components/map/RegionMap';
import { radius, sizes } from '../../../constants/theme';
import { dotted, formatCoordinates } from '../../../locales/format';
import {
  removeOwnPlace,
  saveOwnPlace,
  useMissedSearches,
  useOwnPlaces,
} from '../../../services/desk/settings.service';
import { pointOf, useAddress } from '../../../services/places.service';
import { number, text } from '../parts/columns';
import { textField } from '../parts/fields';
import Form from '../parts/Form';
import { MapBox } from '../parts/MapPage';
import SideBySide from '../parts/SideBySide';
import Table from '../parts/Table';

function PlaceForm({ place, point, onDone }) {
  const { t } = useTranslation();
  const address = useAddress(point);
  const saving = {
    label: t('common.save'),
    kind: 'primary',
    disabled: !point,
    save: (names) => saveOwnPlace(place.id, { ...names, ...point }),
  };
  const removing = {
    label: t('common.delete'),
    kind: 'danger',
    unchecked: true,
    ask: () => ({ title: `${t('common.delete')}: ${place.name}?` }),
    save: () => removeOwnPlace(place.id),
  };
  const where =
    point && (address.error?.message ?? dotted(address.data?.label, formatCoordinates(point)));
  return (
    <Form
      id="place-form"
      title={t(place.id ? 'desk.places.change' : 'desk.places.add')}
      fields={[
        textField('name', t('desk.field.name'), {
          max: DESK_LENGTH.placeName,
          required: true,
          autoFocus: Boolean(place.name),
        }),
        textField('otherNames', t('desk.field.otherNames'), { max: DESK_LENGTH.otherNames }),
      ]}
      values={place}
      actions={place.id ? [saving, removing] : [saving]}
      onDone={onDone}
    >
      {() => <Hint icon="pin" text={where || t('desk.places.clickMap')} />}
    </Form>
  );
}

/** A place is named in the form and set with a click on the map. A row of either table fills the form. */
export default function OwnPlaces() {
  const { t } = useTranslation();
  const places = useOwnPlaces();
  const [place, setPlace] = useState({});
  const [point, setPoint] = useState(null);
  const [frame, setFrame] = useState(null);

  function edit(chosen) {
    setPlace(chosen);
    setPoint(chosen.id ? pointOf(chosen) : null);
    if (chosen.id) setFrame([chosen]);
  }

  return (
    <>
      <SideBySide shares={[3, 2]}>
        <MapBox style={styles.map}>
          <RegionMap frame={frame} onPress={setPoint}>
            {places.data?.items.map((own) => (
              <MapMarker key={own.id} at={own}>
                <Mark kind="stop" small />
              </MapMarker>
            ))}
            {point && (
              <MapMarker raised at={point} testID="map-place">
                <Mark kind="pickup" />
              </MapMarker>
            )}
          </RegionMap>
        </MapBox>
        <>
          <PlaceForm
            key={place.id ?? place.name}
            place={place}
            point={point}
            onDone={() => edit({})}
          />
          {place.id && (
            <Button kind="plain" icon="add" label={t('desk.places.add')} onPress={() => edit({})} />
          )}
        </>
      </SideBySide>
      <SideBySide shares={[3, 2]}>
        <Table
          id="places"
          title={t('desk.places.title')}
          query={places}
          columns={[
            text(t('desk.field.name'), 'name'),
            text(t('desk.field.otherNames'), 'otherNames'),
            text(t('desk.places.where'), formatCoordinates),
          ]}
          empty={t('desk.table.empty')}
          onOpen={edit}
        />
        <Table
          id="missed"
          title={t('desk.places.missed')}
          about={t('desk.places.missedText')}
          query={useMissedSearches()}
          columns={[
            text(t('desk.places.typed'), 'query'),
            number(t('desk.places.times'), 'searches'),
          ]}
          empty={t('desk.table.empty')}
          onOpen={({ query }) => edit({ name: query })}
        />
      </SideBySide>
    </>
  );
}

const styles = StyleSheet.create({
  map: { minHeight: sizes.deskMap, flexGrow: 1, borderRadius: radius.card },
});
