import GlyphButton from '@kerbtime/frontend/src/components/ui/GlyphButton';
import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { themedStyles } from '@kerbtime/frontend/src/context/LookContext';
import { SPACE } from '@kerbtime/frontend/src/theme/theme';
import { callUrl } from '@kerbtime/frontend/src/utils/contactUrls';
import { useTranslation } from 'react-i18next';
import LanguageSwitch from '../words/LanguageSwitch';

/** Shows whose guests these are and who drives them. */
export default function AgencyHeader({ view, onLanguage }) {
  const { t } = useTranslation();
  const { name, officePhone } = view.company;
  return (
    <HStack gap="xs" role="banner" style={useStyles().bar}>
      <VStack grow align="flex-start">
        <KerbText kind="subtitle" role="heading" numberOfLines={2}>
          {view.agencyName}
        </KerbText>
        <KerbText kind="detail" tone="quiet" numberOfLines={1}>
          {name}
        </KerbText>
      </VStack>
      <LanguageSwitch tone="accent" onChoose={onLanguage} />
      {officePhone && (
        <GlyphButton
          role="link"
          href={callUrl(officePhone)}
          icon="call"
          fill="wash"
          label={t('page.callOffice')}
        />
      )}
    </HStack>
  );
}

const useStyles = themedStyles((palette) => ({
  bar: {
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
    borderBottomWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
