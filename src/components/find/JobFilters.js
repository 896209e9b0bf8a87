import { memo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { useJobFilters } from '../../hooks/useJobFilters.js';
import { countJobs, FILTER_DAYS, useJobOverview, usePicksAhead } from '../../hooks/useMatching.js';
import { useMe } from '../../hooks/useMe.js';
import { space } from '../../styles/theme.js';
import { skillName } from '../../utils/figures.js';
import { IconButton } from '../common/Button.js';
import { SectionTitle } from '../common/Card.js';
import { OptionChip } from '../common/chips.js';
import { Column, Row } from '../common/layout.js';

const CountChip = memo(function CountChip({ store, name, value, ...chip }) {
  return <OptionChip {...chip} onPress={() => store.set({ [name]: value })} />;
});

/** Chips for one filter. Each shows how many jobs it would leave, given the other filter. */
function FilterChips({ store, name, values, nameOf, style }) {
  const filters = useJobFilters(store);
  const counts = useJobOverview()?.counts;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={style}
      contentContainerStyle={styles.chips}
    >
      {[undefined, ...values].map((value) => (
        <CountChip
          key={String(value)}
          store={store}
          name={name}
          value={value}
          selected={value === filters[name]}
          label={
            counts ? `${nameOf(value)} ${countJobs(counts, { ...filters, [name]: value })}` : nameOf(value)
          }
        />
      ))}
    </ScrollView>
  );
}

/** The chips for skill and day, and the switch between the list and the map. The list's have a heading. */
export const JobFilters = memo(function JobFilters({ store, showsMap = false, onToggleMap }) {
  const { t } = useTranslation();
  const skillIds = useMe().skills.map(({ skillId }) => skillId);
  const { day } = useJobFilters(store);
  const [showsDays, setShowsDays] = useState(false);
  const fetchPicksAhead = usePicksAhead();
  const chooseDay = {
    icon: 'calendar-outline',
    label: t(`home.day.${day ?? 'any'}`),
    onPress() {
      if (!showsDays) fetchPicksAhead();
      setShowsDays(!showsDays);
    },
  };

  return (
    <>
      {!showsMap && <SectionTitle title={t('home.nearest')} link={chooseDay} />}
      <Column style={styles.rows}>
        <Row>
          <FilterChips
            store={store}
            name="skillId"
            values={skillIds}
            nameOf={(skillId) => (skillId ? skillName(skillId) : t('common.all'))}
            style={styles.skills}
          />
          <IconButton
            name={showsMap ? 'list' : 'map-outline'}
            label={showsMap ? t('home.showList') : t('home.showMap')}
            onPress={onToggleMap}
          />
        </Row>
        {(showsMap ? day : showsDays) && (
          <FilterChips
            store={store}
            name="day"
            values={FILTER_DAYS}
            nameOf={(value = 'any') => t(`home.day.${value}`)}
            style={styles.days}
          />
        )}
      </Column>
    </>
  );
});

const styles = StyleSheet.create({
  rows: { marginTop: -space.xs },
  chips: { gap: space.sm, paddingHorizontal: space.gutter },
  skills: { flexGrow: 1, flexBasis: 0, marginLeft: -space.gutter },
  days: { flexGrow: 0, marginHorizontal: -space.gutter },
});
