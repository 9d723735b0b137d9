import { toldStateOf } from '@kerbtime/domain/guests';
import { baseLanguage, dotted, isSamePoint, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  GlyphButton,
  HStack,
  KerbCard,
  KerbText,
  QuickButton,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import { SPACE } from '../../../theme/theme';

const CHANNELS = [
  { name: 'whatsApp', icon: 'logo-whatsapp', needsPhone: true },
  { name: 'sms', icon: 'chatbubble', needsPhone: true },
  { name: 'share', icon: 'share-social' },
];

/** What a recipient's message is about, and what they have been told so far. */
function RecipientFacts({ plan, recipient }) {
  const { kind, state, pickups, phone, lang, toldAt } = recipient;
  const [{ stop, guest }] = pickups;
  const { t } = useTranslation();
  const format = useFormat();
  const { company, today } = useCompany();
  const timeOf = ({ pickupTime }) => format.runTime(pickupTime, plan);
  const language = LANGUAGE_LABELS[baseLanguage(lang)];
  const isGuest = kind === 'guest';

  function changeText() {
    if (!isGuest) {
      const changed = pickups.filter((pickup) => toldStateOf(pickup) === 'changed');
      return t('tell.changedFor', { count: changed.length });
    }
    const { told } = guest;
    const place = told.hotelName === stop.hotelName ? t('tell.otherPin') : told.hotelName;
    return t('tell.wasTold', { before: dotted(timeOf(told), !isSamePoint(told, stop) && place) });
  }

  return (
    <>
      <KerbText kind="detail">
        {isGuest
          ? dotted(timeOf(stop), stop.hotelName)
          : t('tell.guestsFrom', { count: pickups.length, time: timeOf(stop) })}
      </KerbText>
      <KerbText kind="detail" tone="quiet">
        {dotted(t('tell.language', { language }), isGuest && !phone && t('tell.noPhone'))}
      </KerbText>
      {state === 'changed' && (
        <KerbText kind="detailStrong" tone="warn">
          {changeText()}
        </KerbText>
      )}
      {state === 'told' && (
        <KerbText kind="detailStrong" tone="good">
          {t('tell.toldAt', { time: format.runTime(toldAt, { ...company, date: today }) })}
        </KerbText>
      )}
    </>
  );
}

/** A guest, an agency or a hotel's desk, with a button for each way to send its message. */
export default function RecipientCard({ plan, recipient, onSend, onPreview }) {
  const { name, phone, state } = recipient;
  const { t } = useTranslation();

  function channelButton(channel) {
    const label = t(`tell.channel.${channel.name}`);
    return (
      <QuickButton
        key={channel.name}
        icon={channel.icon}
        label={label}
        aria-label={`${label}: ${name}`}
        style={styles.channel}
        onPress={() => onSend(recipient, channel.name)}
      />
    );
  }

  return (
    <KerbCard tone={state === 'changed' ? 'warn' : undefined} style={styles.card}>
      <HStack align="flex-start">
        <VStack grow>
          <KerbText kind="strong">{name}</KerbText>
          <RecipientFacts plan={plan} recipient={recipient} />
        </VStack>
        <GlyphButton
          icon="eye-outline"
          label={t('tell.preview', { name })}
          onPress={() => onPreview(recipient)}
        />
      </HStack>
      <HStack wrap>
        {CHANNELS.filter((channel) => phone || !channel.needsPhone).map(channelButton)}
      </HStack>
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.m, gap: SPACE.s },
  channel: { paddingHorizontal: SPACE.s },
});
