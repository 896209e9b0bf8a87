import { useNavigation } from '@react-navigation/native';
import { memo, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { useInSightFirst } from '../../hooks/useInSightFirst.js';
import { useMatchedJobs, usePicks } from '../../hooks/useMatching.js';
import { useSteadyJobs } from '../../hooks/useSteadyJobs.js';
import { useWidth } from '../../hooks/useWidth.js';
import { space } from '../../styles/theme.js';
import { SectionTitle } from '../common/Card.js';
import { OpenJobCard } from './OpenJobCard.js';

const FEWEST_TO_PICK_FROM = 3;
const CARD_PX = { least: 256, shareOfScreen: 0.7 };
const CARDS_IN_SIGHT = 2;

const PickCards = memo(function PickCards({ jobs, day, hasRanking }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [width, onLayout] = useWidth(360);
  const cards = useInSightFirst(jobs, day, () => CARDS_IN_SIGHT);
  const title = t(hasRanking ? 'home.suggested' : 'home.invitations');
  const cardWidth =
    jobs.length > 1
      ? Math.max(CARD_PX.least, Math.round(width * CARD_PX.shareOfScreen))
      : width - 2 * space.gutter;
  return (
    <>
      <SectionTitle
        title={title}
        link={hasRanking && { label: t('common.seeAll'), onPress: () => navigation.navigate('Suggestions') }}
      />
      <ScrollView
        horizontal
        role="region"
        aria-label={title}
        onLayout={onLayout}
        showsHorizontalScrollIndicator={false}
        snapToInterval={cardWidth + space.sm}
        decelerationRate="fast"
        style={styles.bleed}
        contentContainerStyle={styles.cards}
      >
        {cards.map((job) => (
          <OpenJobCard key={job.id} job={job} isSuggested width={cardWidth} />
        ))}
      </ScrollView>
    </>
  );
});

/** Home's picks for a `day`, or for any. Picks would only repeat a short list, so it then has just the invitations that the list lacks. */
export const SuggestedRow = memo(function SuggestedRow({ day, isSteady }) {
  const picks = usePicks(day);
  const { rows: listed, hasMore } = useMatchedJobs({ sort: 'nearest', day });
  const hasRanking = hasMore || listed.length >= FEWEST_TO_PICK_FROM;
  const shortList = hasRanking ? null : listed;
  const shownPicks = useMemo(
    () => picks.filter((job) => !shortList || (job.invited && !shortList.some(({ id }) => id === job.id))),
    [picks, shortList],
  );
  const { jobs } = useSteadyJobs(shownPicks, { isSteady, listKey: day });
  return (
    jobs.length > 0 && (
      <PickCards jobs={jobs} day={day} hasRanking={hasRanking || jobs.some((job) => !job.invited)} />
    )
  );
});

const styles = StyleSheet.create({
  bleed: { marginHorizontal: -space.gutter, marginTop: -space.xs },
  cards: { gap: space.sm, paddingHorizontal: space.gutter, paddingBottom: space.xs },
});
