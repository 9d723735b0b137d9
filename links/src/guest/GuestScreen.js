import { dotted } from '@kerbtime/domain/shared';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbButton from '@kerbtime/frontend/src/components/ui/KerbButton';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { usePalette } from '@kerbtime/frontend/src/context/LookContext';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { callUrl } from '@kerbtime/frontend/src/utils/contactUrls';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { isLivePosition } from '../page/isLivePosition';
import NoViewPage from '../page/NoViewPage';
import useView from '../stream/useView';
import LanguageSwitch from '../words/LanguageSwitch';
import usePageLanguage from '../words/usePageLanguage';
import ChangeNotice from './ChangeNotice';
import GuestHeadline from './GuestHeadline';
import GuestMap from './GuestMap';
import MessageOffice from './MessageOffice';
import OtherRides from './OtherRides';
import RideFacts from './RideFacts';
import RidePlace from './RidePlace';
import SignalNotice from './SignalNotice';
import { GUEST_STAGES } from './stages';
import useRideText from './useRideText';

const CARD_OVERLAP = 30;

/**
 * Shows a guest's view: what is happening in colour on top, then a ticket with when, what and
 * where.
 */
function GuestPage({ view, connection, now }) {
  const { t } = useTranslation();
  const rideText = useRideText(view);
  const palette = usePalette();
  const language = usePageLanguage([view.lang]);
  if (!language.ready) return <NoViewPage connection="connecting" />;

  const { company, guest, stop, destination, otherRides } = view;
  const { tone, step, isWaiting } = GUEST_STAGES[view.stage];
  const hasBoarded = ['riding', 'dropped_off'].includes(view.stage);
  const places = hasBoarded ? { stop: destination } : { stop, destination };
  const live = isLivePosition(view.position, { connection, now });

  return (
    <View role="main">
      <title>{dotted(rideText('planned'), company.name)}</title>
      <View style={{ backgroundColor: palette.tones[tone].solid }}>
        <View style={[styles.column, styles.top]}>
          <HStack spread>
            <KerbText kind="subtitle" tone="onAction" numberOfLines={2}>
              {company.name}
            </KerbText>
            <LanguageSwitch tone="onAction" onChoose={language.choose} />
          </HStack>
          <GuestHeadline view={view} live={live} now={now} />
        </View>
      </View>

      <VStack gap="m" style={[styles.column, styles.cards]}>
        <SignalNotice view={view} connection={connection} now={now} />
        {isWaiting && <ChangeNotice key={view.rideId} view={view} />}
        <KerbCard flush>
          <RideFacts view={view} now={now} />
          <RidePlace {...places} isWaiting={isWaiting} />
          {(isWaiting || view.position) && (
            <GuestMap key={view.rideId} view={view} stop={places.stop} live={live} />
          )}
        </KerbCard>
        {otherRides.length > 0 && <OtherRides rides={otherRides} now={now} />}
        {isWaiting && view.toOffice && (
          <MessageOffice phone={company.officePhone} texts={view.toOffice} />
        )}
        {company.officePhone && (
          <KerbButton
            role="link"
            href={callUrl(company.officePhone)}
            icon="call"
            fill={step ? 'wash' : 'solid'}
            label={t('page.callOffice')}
          />
        )}
        <VStack align="center" style={styles.foot}>
          <KerbText kind="detailStrong" tone="quiet" centred>
            {guest.name}
          </KerbText>
          <KerbText kind="detail" tone="quiet" centred>
            {dotted(t('common.people', { count: guest.partySize }), t('page.localTimes'))}
          </KerbText>
        </VStack>
      </VStack>
    </View>
  );
}

/** Follows a guest's link, on one page for all of their booking's rides. */
export default function GuestScreen({ link }) {
  const { view, connection, now } = useView(link);
  if (!view) return <NoViewPage connection={connection} />;
  return <GuestPage view={view} connection={connection} now={now} />;
}

const styles = StyleSheet.create({
  column: { alignSelf: 'center', width: '100%', maxWidth: 560, paddingHorizontal: SPACE.l },
  top: { gap: SPACE.m, paddingTop: SPACE.s, paddingBottom: CARD_OVERLAP + SPACE.l },
  cards: { marginTop: -CARD_OVERLAP },
  foot: { paddingTop: SPACE.xs, paddingBottom: SPACE.xl },
});
