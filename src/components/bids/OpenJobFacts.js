import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { biddingClosesAt } from '../../../rules/bidding.js';
import { payInPaise, PLATFORM_FEE_PAISE } from '../../../rules/pay.js';
import { formatPaise } from '../../../rules/rupees.js';
import { useDevice } from '../../hooks/useDevice.js';
import { useDismissal } from '../../hooks/useDismissal.js';
import { useMe } from '../../hooks/useMe.js';
import { useToday } from '../../hooks/useNow.js';
import { space } from '../../styles/theme.js';
import { dayTimeText, shortDateText } from '../../utils/dates.js';
import { kmText, minutesText, rateText, skillName } from '../../utils/figures.js';
import { jobTimeText, spokenHours } from '../../utils/jobTimes.js';
import { ReviewLine } from '../badges/ReviewLine.js';
import { PersonAvatar } from '../common/PersonAvatar.js';
import { LinkButton } from '../common/Button.js';
import { Card } from '../common/Card.js';
import { Deferred } from '../common/Deferred.js';
import { Hero, HeroAmount } from '../common/Hero.js';
import { IconTile } from '../common/Icon.js';
import { Column, Hairline, Row } from '../common/layout.js';
import { RISE_MS } from '../common/Motion.js';
import { Notice } from '../common/Notice.js';
import { Pill } from '../common/Pill.js';
import { Caption, Txt } from '../common/Txt.js';
import { describeRemarks } from '../find/remarks.js';
import { StarAverage } from '../jobs/JobCard.js';
import { JobDetails } from '../jobs/JobDetails.js';
import { TRAVEL_ICONS } from '../work/TravelModeButton.js';
import { BadgeEdge } from './BadgeEdge.js';
import { BidCount } from './BidCount.js';
import { ReadAloud } from './ReadAloud.js';

const REASONS_SHOWN = 3;
const PIN_AREA_KM = 0.2;

function Terms({ job }) {
  const { t } = useTranslation();
  const when = jobTimeText(job, useToday());
  return (
    <Hero>
      <Row>
        <Column grow>
          <Txt size="headline" bold role="heading" color="onNavy">
            {skillName(job.skillId)}
          </Txt>
          <Txt color="onNavy">{when}</Txt>
        </Column>
        <ReadAloud job={job} />
      </Row>
      <Row spread wrap>
        <HeroAmount
          label={t('jobSheet.youGet')}
          amount={formatPaise(payInPaise(job.offeredRate, job.hours))}
        />
        <Column style={styles.terms}>
          <Txt bold color="onNavy">{`${rateText(job.offeredRate)} · ${spokenHours(job.hours)}`}</Txt>
          <Caption color="onNavySoft">{`${t('jobSheet.fee')} ${formatPaise(PLATFORM_FEE_PAISE)}`}</Caption>
        </Column>
      </Row>
    </Hero>
  );
}

/** A line with a picture of its own, which says most of it to someone who reads little. */
function Remark({ icon, label, ...look }) {
  return (
    <Row>
      <IconTile name={icon} size={30} round {...look} />
      <Txt size="small" grow>
        {label}
      </Txt>
    </Row>
  );
}

function Why({ job }) {
  const { t } = useTranslation();
  const { travelMode } = useMe();
  const trip = t(`dayPlan.by.${travelMode}`, { duration: minutesText(job.travelMinutes) });
  const closes = dayTimeText(biddingClosesAt(job), useToday());
  const remarks = [
    ...describeRemarks(job.warnings, 'long').map((warning) => ({ ...warning, icon: 'warning' })),
    ...describeRemarks(job.reasons.slice(0, REASONS_SHOWN), 'long'),
  ];
  return (
    <Card style={styles.why}>
      <Txt bold role="heading">
        {t('jobSheet.why')}
      </Txt>
      {remarks.map((remark) => (
        <Remark key={remark.label} {...remark} />
      ))}
      {job.cancelPay && <Remark icon="shield-checkmark" tone="money" label={t('jobSheet.cancelPay')} />}
      <Remark material icon={TRAVEL_ICONS[travelMode]} tone="link" label={t('jobSheet.trip', { trip })} />
      <BadgeEdge job={job} brief />
      <Hairline />
      <Row spread wrap gap={space.xs}>
        <Caption>{t('jobSheet.closes', { when: closes })}</Caption>
        <BidCount job={job} />
      </Row>
    </Card>
  );
}

/** Starting a map holds up a phone's animations, so it waits until the sheet has risen. */
const Place = memo(function Place({ id, lat, lng, approxArea, distanceKm }) {
  const { t } = useTranslation();
  const { Map } = useDevice();
  return (
    <Card style={styles.placeCard}>
      <Column>
        <Txt bold>{`${approxArea} · ${kmText(distanceKm)}`}</Txt>
        <Caption>{t('jobSheet.addressLater')}</Caption>
      </Column>
      <Deferred delayMs={RISE_MS} placeholder={<View style={styles.map} />}>
        <Map
          style={styles.map}
          label={t('jobSheet.mapLabel')}
          view={{ points: [{ lat, lng }], minSpanKm: 0.6 }}
          pins={[{ lat, lng, id, label: approxArea }]}
          circles={[{ lat, lng, km: PIN_AREA_KM }]}
          interactive={false}
        />
      </Deferred>
    </Card>
  );
});

function Customer({ job }) {
  const { t } = useTranslation();
  const { customerCancels: cancels, customerRatingCount: count } = job;
  return (
    <Card>
      <Row gap={10}>
        <PersonAvatar name={job.customerName} />
        <Column grow>
          <Txt bold>{job.customerName}</Txt>
          {count > 0 ? (
            <Caption>
              <StarAverage rating={job.customerRating} />
              {` · ${t('jobSheet.ratings', { count })}`}
            </Caption>
          ) : (
            <Caption>{t('jobSheet.noReviews')}</Caption>
          )}
        </Column>
        {job.customerVerified && <Pill tone="money" icon="checkmark-circle" label={t('common.verified')} />}
      </Row>
      {cancels?.cancelled > 0 && (
        <Notice icon="warning" text={t('jobSheet.lateCancels', { ...cancels, count: cancels.jobs })} />
      )}
      {job.customerReviews?.map((review) => (
        <Column key={review.id} gap={10}>
          <Hairline />
          <ReviewLine review={review} byline={shortDateText(review.createdAt)} />
        </Column>
      ))}
    </Card>
  );
}

/** Its props are the job's own fields, so it is not drawn again when the server's reply only adds others. */
const Offer = memo(function Offer(job) {
  return (
    <>
      <Terms job={job} />
      <Card>
        <Txt>{job.description}</Txt>
        <JobDetails details={job.details} />
      </Card>
      <Why job={job} />
    </>
  );
});

export const OpenJobFacts = memo(function OpenJobFacts({ job }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dismiss = useDismissal();
  const { customerReviews, customerCancels, usualRate, pick, ...offer } = job;
  function hide() {
    navigation.goBack();
    dismiss(job.id);
  }
  return (
    <>
      <Offer {...offer} />
      <Customer job={job} />
      <Place {...offer} />
      {!job.myBid && <LinkButton icon="eye-off-outline" label={t('home.notInterested')} onPress={hide} />}
    </>
  );
});

const styles = StyleSheet.create({
  terms: { flexGrow: 1, alignItems: 'flex-end' },
  why: { gap: space.sm },
  placeCard: { overflow: 'hidden' },
  map: { height: 110, marginHorizontal: -14, marginBottom: -14 },
});
