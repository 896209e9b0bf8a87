import { Activity, memo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { BidList } from '../../components/bids/BidList.js';
import { Page } from '../../components/common/Page.js';
import { Touch } from '../../components/common/Touch.js';
import { Txt } from '../../components/common/Txt.js';
import { UpcomingJobList, WonJobList } from '../../components/work/WonJobList.js';
import { space, TOUCH_SIZE } from '../../styles/theme.js';
import { makeStyles } from '../../styles/useTheme.js';

const LISTS = { upcoming: UpcomingJobList, active: WonJobList, bids: BidList, history: WonJobList };
const TABS = Object.keys(LISTS);

/**
 * React prepares a hidden list while the phone is idle, so that a tap has only to show it. It fetches nothing until
 * then. A list that she leaves is prepared afresh, because a phone forgets how far a hidden list was scrolled.
 */
const TabList = memo(function TabList({ tab, isShown }) {
  const styles = useStyles();
  const { language } = useTranslation().i18n;
  const [visit, setVisit] = useState({ isShown, number: 0 });
  if (visit.isShown !== isShown) setVisit({ isShown, number: visit.number + (isShown ? 0 : 1) });
  const List = LISTS[tab];
  // A hidden list hears of no change of language, so that also makes it afresh.
  const key = `${visit.number} ${language}`;
  return (
    <View role="tabpanel" aria-hidden={!isShown} style={isShown && styles.panel}>
      <Activity key={key} mode={isShown ? 'visible' : 'hidden'}>
        <List tab={tab} />
      </Activity>
    </View>
  );
});

/** Another screen can ask for a tab through the route's `tab`. Her own choice stays here, where it redraws no navigator. */
function JobTabs({ navigation, route }) {
  const styles = useStyles();
  const { t } = useTranslation();
  const [chosen, setChosen] = useState('upcoming');
  const shown = route.params?.tab ?? chosen;
  function choose(tab) {
    setChosen(tab);
    if (route.params?.tab) navigation.setParams({ tab: undefined });
  }

  return (
    <>
      <View role="tablist" style={styles.tabs}>
        {TABS.map((tab) => (
          <Touch
            key={tab}
            role="tab"
            aria-selected={tab === shown}
            onPress={() => choose(tab)}
            style={[styles.tab, tab === shown && styles.shown]}
          >
            <Txt size="small" bold center color={tab === shown ? 'link' : 'textMuted'}>
              {t(`myJobs.${tab}.tab`)}
            </Txt>
          </Touch>
        ))}
      </View>
      {TABS.map((tab) => (
        <TabList key={tab} tab={tab} isShown={tab === shown} />
      ))}
    </>
  );
}

export function MyJobs(screen) {
  const { t } = useTranslation();
  return (
    <Page isTab title={t('tabs.MyJobs')}>
      <JobTabs {...screen} />
    </Page>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  tabs: { flexDirection: 'row', marginBottom: space.sm, borderBottomWidth: 1, borderColor: colors.border },
  tab: {
    flexGrow: 1,
    minHeight: TOUCH_SIZE,
    justifyContent: 'center',
    borderBottomWidth: 3,
    borderColor: 'transparent',
  },
  panel: { flex: 1 },
  shown: { borderColor: colors.link },
}));
