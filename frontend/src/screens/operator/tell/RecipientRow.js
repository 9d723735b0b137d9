import { isDueByMail } from '@kerbtime/domain/guests';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet } from 'react-native';
import {
  Glyph,
  GlyphButton,
  HStack,
  KerbCard,
  KerbText,
  StateTag,
  VStack,
} from '../../../components/ui';
import { PRESSED, SPACE } from '../../../theme/theme';
import { PHONE_CHANNELS, SHARE } from './useHandSender';
import useRecipientTexts from './useRecipientTexts';

const KIND_ICONS = { guest: 'person', agency: 'briefcase', hotel: 'business', driver: 'bus' };

/** The buttons for someone whom Send all will not reach. */
function channelsFor(recipient) {
  const { state, mailState, phone } = recipient;
  if (state === 'told' || mailState === 'sending' || isDueByMail(recipient)) return [];
  return phone ? PHONE_CHANNELS : [SHARE];
}

/** One recipient. Pressing it opens their message, and a button at its end sends that at once. */
export default function RecipientRow({ recipient, byHand, onOpen }) {
  const { name, kind } = recipient;
  const { t } = useTranslation();
  const { about, status } = useRecipientTexts(recipient);

  return (
    <KerbCard flush style={styles.row}>
      <Pressable
        role="button"
        aria-label={dotted(name, about, status?.text)}
        style={({ pressed }) => [styles.facts, pressed && PRESSED]}
        onPress={() => onOpen(recipient)}
      >
        <HStack gap="m">
          <Glyph name={KIND_ICONS[kind]} size={18} tone="quiet" />
          <VStack grow>
            <KerbText kind="strong" numberOfLines={1}>
              {name}
            </KerbText>
            <KerbText kind="detail" tone="quiet" numberOfLines={1}>
              {about}
            </KerbText>
            {status && (
              <KerbText kind="detailStrong" tone={status.tone}>
                {status.text}
              </KerbText>
            )}
          </VStack>
          {isDueByMail(recipient) && (
            <VStack>
              <StateTag icon="mail" label={t('tell.channel.email')} />
            </VStack>
          )}
        </HStack>
      </Pressable>
      {channelsFor(recipient).map((channel) => (
        <GlyphButton
          key={channel.name}
          fill="wash"
          icon={channel.icon}
          label={`${t(`tell.channel.${channel.name}`)}: ${name}`}
          disabled={byHand.busy}
          onPress={() => byHand.send(recipient, channel)}
        />
      ))}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, paddingEnd: SPACE.m },
  facts: { flex: 1, paddingVertical: SPACE.s, paddingStart: SPACE.m },
});
