import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { isSamePoint } from '../../../rules/geo';
import Chip from '../../components/Chip';
import ChipStrip from '../../components/ChipStrip';
import { sizes } from '../../constants/theme';
import { useLikelyPlaces } from '../../services/places.service';
import { useTemplates } from '../../services/templates.service';
import { planTemplate, updatePlan } from '../../stores/plan';
import FriendCodeReminder from '../wallet/FriendCodeReminder';

/** On a lower screen, a second strip would push the tariffs out of view. */
const TWO_STRIPS_HEIGHT = 700;

/** One tap to a template, or to a place where the passenger often goes from this `pickup`. */
export default memo(function Shortcuts({ pickup, waiting }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isTall = useWindowDimensions().height >= TWO_STRIPS_HEIGHT;
  const templates = useTemplates().data?.items ?? [];
  const likely = useLikelyPlaces(pickup, Boolean(pickup) || !waiting).data?.items ?? [];

  const likelyChips = likely
    .filter((place) => !templates.some(({ destination }) => isSamePoint(destination, place)))
    .map((place) => (
      <Chip
        key={`${place.lat} ${place.lng}`}
        testID="likely-place"
        icon="time"
        label={place.label}
        style={isTall ? styles.place : styles.placeBesideTemplates}
        onPress={() => updatePlan({ destination: place })}
      />
    ));

  return (
    <>
      {isTall && likelyChips.length > 0 && <ChipStrip>{likelyChips}</ChipStrip>}
      <ChipStrip>
        {templates.map((template) => (
          <Chip
            key={template.id}
            icon="bookmark"
            label={template.name}
            onPress={() => planTemplate(template)}
          />
        ))}
        {!isTall && likelyChips}
        <Chip
          icon="list"
          label={t('templates.title')}
          onPress={() => navigation.navigate('Templates')}
        />
        <FriendCodeReminder />
      </ChipStrip>
    </>
  );
});

const styles = StyleSheet.create({
  place: { maxWidth: sizes.bubble },
  placeBesideTemplates: { maxWidth: sizes.narrowPhone / 2 },
});
