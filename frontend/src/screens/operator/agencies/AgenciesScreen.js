import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, KerbButton, KerbText, PageFrame } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import AgencyCard from './AgencyCard';
import AgencyFormSheet from './AgencyFormSheet';

/** The agencies that send the company guests, each with its link. */
export default function AgenciesScreen() {
  const { t } = useTranslation();
  const { newId } = useServices();
  const { agencies } = useCompany();
  const [added, setAdded] = useState(null);

  const addButton = (
    <KerbButton
      icon="add"
      label={t('agencies.add')}
      onPress={() => setAdded({ id: newId(), name: '' })}
    />
  );
  const intro = (
    <KerbText kind="detail" tone="quiet">
      {t('agencies.intro')}
    </KerbText>
  );

  return (
    <PageFrame title={t('agencies.title')} footer={addButton}>
      <CardList
        data={agencies}
        renderItem={({ item }) => <AgencyCard agency={item} />}
        ListHeaderComponent={agencies.length > 0 ? intro : null}
        ListEmptyComponent={
          <BlankSlate
            icon="briefcase-outline"
            title={t('agencies.empty.title')}
            text={t('agencies.empty.text')}
          />
        }
      />
      {added && (
        <AgencyFormSheet title={t('agencies.add')} agency={added} onClose={() => setAdded(null)} />
      )}
    </PageFrame>
  );
}
