import { agencyLink } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  ConfirmSheet,
  GlyphButton,
  HStack,
  KerbCard,
  KerbText,
  OptionSheet,
  QuickButton,
  StateTag,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useHandOff from '../../../hooks/useHandOff';
import AgencyFormSheet from './AgencyFormSheet';

const AGENCY_MENU = [
  { value: 'open', icon: 'open-outline', text: 'agencies.open', needsLink: true },
  { value: 'export', icon: 'download-outline', text: 'legs.export.title' },
  { value: 'edit', icon: 'create-outline', text: 'agencies.edit' },
  { value: 'renew', icon: 'refresh', text: 'agencies.renew.action', needsLink: true },
  { value: 'revoke', icon: 'ban', tone: 'bad', text: 'agencies.revoke.action', needsLink: true },
  { value: 'delete', icon: 'trash-outline', tone: 'bad', text: 'agencies.delete.action' },
];

/** An agency's 'menu', or the sheet behind one of its entries. */
function AgencySheet({ kind, agency, onPick, onClose }) {
  const { t } = useTranslation();
  const { agencies } = useServices();
  const toast = useToast();
  const [oldToken] = useState(agency.viewToken);

  if (kind === 'menu') {
    const entries = AGENCY_MENU.filter(({ needsLink }) => !(needsLink && agency.revoked));
    const options = entries.map((entry) => ({ ...entry, label: t(entry.text) }));
    return <OptionSheet title={agency.name} options={options} onPick={onPick} onClose={onClose} />;
  }
  if (kind === 'edit') {
    return <AgencyFormSheet title={t('agencies.edit')} agency={agency} onClose={onClose} />;
  }

  const actions = {
    renew: agencies.renewLink,
    revoke: agencies.revokeLink,
    delete: agencies.remove,
  };
  // A deletion that has landed takes this sheet away with its card.
  const landed = { renew: agency.viewToken !== oldToken, revoke: agency.revoked };
  return (
    <ConfirmSheet
      title={t(`agencies.${kind}.title`, { name: agency.name })}
      text={t(`agencies.${kind}.text`)}
      confirmLabel={t(`agencies.${kind}.action`)}
      tone={kind === 'renew' ? 'info' : 'bad'}
      hasLanded={() => landed[kind]}
      onConfirm={() => actions[kind](agency.id)}
      onDone={() => toast(t(`agencies.${kind}.done`))}
      onClose={onClose}
    />
  );
}

/** An agency, the state of its link, and the buttons for both. */
export default function AgencyCard({ agency }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { settings } = useServices();
  const { company, today } = useCompany();
  const handOff = useHandOff();
  const [sheet, setSheet] = useState(null);
  const link = agencyLink(settings.linksUrl, agency.viewToken);

  function pick(action) {
    if (action === 'open') handOff.open(link);
    else if (action === 'export')
      navigation.navigate('Export', { date: today, agencyId: agency.id });
    else setSheet(action);
  }

  const share = () => handOff.share(t('agencies.shareText', { company: company.name, link }));

  return (
    <KerbCard>
      <HStack align="flex-start">
        <VStack grow gap="xs">
          <KerbText kind="subtitle">{agency.name}</KerbText>
          <HStack>
            {agency.revoked ? (
              <StateTag tone="bad" icon="ban" label={t('agencies.linkRevoked')} />
            ) : (
              <StateTag tone="good" icon="link" label={t('agencies.linkActive')} />
            )}
          </HStack>
        </VStack>
        <GlyphButton
          icon="ellipsis-horizontal"
          label={t('agencies.more', { name: agency.name })}
          onPress={() => setSheet('menu')}
        />
      </HStack>
      {agency.revoked ? (
        <QuickButton
          icon="refresh"
          label={t('agencies.renew.short')}
          onPress={() => setSheet('renew')}
        />
      ) : (
        <HStack wrap>
          <QuickButton
            icon="copy-outline"
            label={t('agencies.copyLink')}
            onPress={() => handOff.copy(link)}
          />
          <QuickButton icon="share-outline" label={t('agencies.shareLink')} onPress={share} />
        </HStack>
      )}
      {sheet && (
        <AgencySheet kind={sheet} agency={agency} onPick={pick} onClose={() => setSheet(null)} />
      )}
    </KerbCard>
  );
}
