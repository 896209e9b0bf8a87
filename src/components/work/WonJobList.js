import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { DAY_MS, toMs } from '../../../rules/indianTime.js';
import { dateOfJob } from '../../../rules/jobStanding.js';
import { payInPaise } from '../../../rules/pay.js';
import { formatPaise } from '../../../rules/rupees.js';
import { useMyJobs } from '../../hooks/useJobs.js';
import { useToday } from '../../hooks/useNow.js';
import { usePlannedTrips } from '../../hooks/useTrip.js';
import { useWaitingBids } from '../../hooks/useWaitingBids.js';
import { dayText, startsDay } from '../../utils/dates.js';
import { spokenHours } from '../../utils/jobTimes.js';
import { sumOf } from '../../utils/sums.js';
import { FigureStrip, Hero, HeroAmount } from '../common/Hero.js';
import { DayHeading, PagedList } from '../common/PagedList.js';
import { EmptyTab } from './EmptyTab.js';
import { WonJobCard } from './WonJobCard.js';

function WeekAhead({ source }) {
  const { t } = useTranslation();
  const weekEnds = useToday() + 8 * DAY_MS;
  const booked = source.rows.filter((job) => toMs(job.startAt) < weekEnds);
  useEffect(() => {
    if (booked.length === source.rows.length && !source.error) source.loadMore();
  });
  const waiting = useWaitingBids();
  return (
    <Hero>
      <HeroAmount
        label={t('myJobs.booked')}
        amount={formatPaise(sumOf(booked, (job) => payInPaise(job.rate, job.hours)))}
      />
      <FigureStrip
        figures={[
          { label: t('common.jobs'), value: booked.length },
          { label: t('myJobs.time'), value: spokenHours(sumOf(booked, (job) => job.hours)) },
          { label: t('myJobs.bidsWaiting'), value: waiting.length },
        ]}
      />
    </Hero>
  );
}

function Jobs({ tab, source, header, trips = [] }) {
  const today = useToday();
  return (
    <PagedList
      source={source}
      header={header}
      empty={<EmptyTab tab={tab} />}
      renderItem={({ item, index }) => (
        <>
          {startsDay(source.rows, index, dateOfJob) && <DayHeading text={dayText(dateOfJob(item), today)} />}
          <WonJobCard
            job={item}
            leaveBy={trips[index]?.leaveBy}
            minutesLate={trips[index]?.minutesLate}
            km={trips[index]?.km}
          />
        </>
      )}
    />
  );
}

export function UpcomingJobList() {
  const source = useMyJobs('upcoming');
  const header = source.rows.length > 0 && <WeekAhead source={source} />;
  return <Jobs tab="upcoming" source={source} header={header} trips={usePlannedTrips(source.rows)} />;
}

/** The "active" or the "history" tab. */
export function WonJobList({ tab }) {
  return <Jobs tab={tab} source={useMyJobs(tab)} />;
}
