import { agencyLink } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  GlyphButton,
  HStack,
  KerbCard,
  KerbText,
  QuickButton,
  StateTag,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useHandOff from '../../../hooks/useHandOff';
import AgencySheet from './AgencySheet';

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
