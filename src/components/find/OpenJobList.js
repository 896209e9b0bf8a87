import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useHiddenJobs } from '../../hooks/useDismissal.js';
import { useInSightFirst } from '../../hooks/useInSightFirst.js';
import { useJobOverview } from '../../hooks/useMatching.js';
import { useSteadyJobs } from '../../hooks/useSteadyJobs.js';
import { useSteadyList } from '../../hooks/useSteadyList.js';
import { LinkButton } from '../common/Button.js';
import { OptionChip } from '../common/chips.js';
import { PagedList } from '../common/PagedList.js';
import { SearchTips } from './SearchTips.js';
import { SwipeToDismiss } from './SwipeToDismiss.js';
import { UndoBar } from './UndoBar.js';

const drawRow = ({ item }) => <SwipeToDismiss job={item} />;
const drawSuggestedRow = ({ item }) => <SwipeToDismiss job={item} isSuggested />;

/** What would bring more jobs: the search tips, and the jobs that she has hidden. */
const MoreJobs = memo(function MoreJobs({ onTipApplied }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const count = useHiddenJobs().rows.length;
  return (
    <>
      <SearchTips tips={useJobOverview()?.searchTips} onApplied={onTipApplied} />
      {count > 0 && (
        <LinkButton
          icon="eye-off-outline"
          label={t('hiddenJobs.count', { count })}
          onPress={() => navigation.navigate('HiddenJobs')}
        />
      )}
    </>
  );
});

/** A live list of matches that holds still while she reads it. `listKey` changes when it becomes another list. */
export function OpenJobList({ source, listKey, isSuggested = false, drawHeader, empty }) {
  const { t } = useTranslation();
  const { isSteady, handlers, showTop, countInSight } = useSteadyList();
  const { jobs, waiting } = useSteadyJobs(source.rows, { isSteady, listKey });
  const rows = useInSightFirst(jobs, listKey, countInSight);

  return (
    <View style={styles.fill}>
      <PagedList
        recycles
        source={source}
        rows={rows}
        renderItem={isSuggested ? drawSuggestedRow : drawRow}
        header={drawHeader(isSteady)}
        empty={empty}
        footer={<MoreJobs onTipApplied={showTop} />}
        {...handlers}
      />
      {waiting > 0 && (
        <View style={styles.newJobs}>
          <OptionChip
            role="button"
            selected
            icon={{ name: 'arrow-up' }}
            label={t('home.newJobs', { count: waiting })}
            onPress={showTop}
          />
        </View>
      )}
      <UndoBar />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  newJobs: { position: 'absolute', top: 0, alignSelf: 'center' },
});
