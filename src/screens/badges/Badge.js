import { useTranslation } from 'react-i18next';
import { rankedPraise } from '../../../rules/badges.js';
import { AverageStanding, BadgeLadder, isAverageAtRisk } from '../../components/badges/BadgeProgress.js';
import { BadgeSummary } from '../../components/badges/BadgeSummary.js';
import { HeldBenefits, NextBenefits } from '../../components/badges/Benefits.js';
import { PraisePills } from '../../components/badges/PraisePills.js';
import { ReviewLine } from '../../components/badges/ReviewLine.js';
import { Button, IconButton } from '../../components/common/Button.js';
import { Card, SectionTitle } from '../../components/common/Card.js';
import { Row } from '../../components/common/layout.js';
import { Loaded } from '../../components/common/Loaded.js';
import { Body, Footer, Page } from '../../components/common/Page.js';
import { Placeholder } from '../../components/common/Placeholder.js';
import { useBadgeBenefits, useBadges } from '../../hooks/useBadges.js';
import { useReviews } from '../../hooks/useReviews.js';
import { shortDateText } from '../../utils/dates.js';
import { levelName, skillName } from '../../utils/figures.js';

function CustomersWords({ badge: { skillId, praise }, onOpen }) {
  const { t } = useTranslation();
  const { rows } = useReviews(skillId);
  const latest = rows.find((review) => review.counted && !review.customerBlocked);
  const praised = rankedPraise(praise);
  if (rows.length === 0 && praised.length === 0) return null;
  return (
    <>
      <SectionTitle
        title={praised.length > 0 ? t('praise.title') : t('praise.said')}
        link={{ label: t('praise.reviews'), onPress: onOpen }}
      />
      <PraisePills praise={praised} large />
      {latest && (
        <Card onPress={onOpen}>
          <ReviewLine
            review={latest}
            byline={`${latest.customerName} · ${shortDateText(latest.createdAt)}`}
          />
        </Card>
      )}
    </>
  );
}

function BadgeDetails({ badge, navigation }) {
  const { t } = useTranslation();
  const { skillId, level, gap } = badge;
  const benefits = useBadgeBenefits(badge);
  const isHeld = level !== 'none';
  const nearby = benefits?.nearbyJobs;

  return (
    <>
      <Body>
        <BadgeSummary badge={badge} />
        {isAverageAtRisk(badge) && <AverageStanding badge={badge} />}
        {isHeld && <SectionTitle title={t('benefits.gives', { level: levelName(level) })} />}
        {isHeld && <HeldBenefits badge={badge} counts={benefits?.now} />}
        <CustomersWords badge={badge} onOpen={() => navigation.navigate('Reviews', { skillId })} />
        {gap && (
          <SectionTitle
            title={t(isHeld ? 'benefits.adds' : 'benefits.brings', { level: levelName(gap.level) })}
          />
        )}
        {gap && <NextBenefits level={gap.level} benefits={benefits} />}
        <Card>
          <BadgeLadder badge={badge} />
          {!isAverageAtRisk(badge) && <AverageStanding badge={badge} />}
        </Card>
      </Body>
      <Footer>
        <Row>
          {(isHeld || badge.certificateUrl) && (
            <Button
              look="plain"
              icon="share-social"
              label={t('common.share')}
              onPress={() => navigation.navigate('ShareCertificate', { skillId })}
              flex={1}
            />
          )}
          <Button
            label={nearby > 0 ? t('badges.seeJobs', { count: nearby }) : t('badges.findJobs')}
            onPress={() => navigation.popTo('Tabs', { screen: 'Home', params: { skillId } })}
            flex={2}
          />
        </Row>
      </Footer>
    </>
  );
}

export function Badge({ navigation, route }) {
  const { t } = useTranslation();
  const { skillId } = route.params;
  const source = useBadges();
  const badge = source.data?.find((held) => held.skillId === skillId);
  const help = (
    <IconButton
      name="help"
      tone="quiet"
      label={t('explainers.badges.title')}
      onPress={() => navigation.navigate('Explainer', { topic: 'badges' })}
    />
  );
  const editSkills = () => navigation.navigate('EditProfile', { steps: ['skills', 'rates'] });
  return (
    <Page title={skillName(skillId)} right={help}>
      <Loaded source={source} skeleton={{ hero: true, cards: 1 }}>
        {() =>
          badge ? (
            <BadgeDetails badge={badge} navigation={navigation} />
          ) : (
            <Body>
              <Placeholder
                icon="ribbon-outline"
                title={t('badges.skillRemoved')}
                text={t('badges.skillRemovedText')}
                action={{ label: t('profile.skillsAndRates'), onPress: editSkills }}
              />
            </Body>
          )
        }
      </Loaded>
    </Page>
  );
}
