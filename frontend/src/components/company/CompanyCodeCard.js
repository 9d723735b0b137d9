import { dayInZone } from '@kerbtime/domain/shared';
import { LinearGradient } from 'expo-linear-gradient';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useCompany } from '../../context/CompanyContext';
import { usePalette } from '../../context/LookContext';
import useFormat from '../../hooks/useFormat';
import useHandOff from '../../hooks/useHandOff';
import { CORNER, SPACE } from '../../theme/theme';
import { HStack, KerbText, NoticeBox, QuickButton, VStack } from '../ui';

/** The code that drivers join with, to copy or share. One that changed by itself says why. */
export default function CompanyCodeCard() {
  const { t } = useTranslation();
  const format = useFormat();
  const { company } = useCompany();
  const { code, codeChange, name } = company;
  const palette = usePalette();
  const handOff = useHandOff();

  if (company.deleting) return <NoticeBox tone="bad" text={t('account.deleteCompany.underWay')} />;
  return (
    <LinearGradient colors={[palette.action, palette.live]} style={styles.card}>
      <VStack>
        <KerbText kind="overline" tone="onAction">
          {t('team.code.title')}
        </KerbText>
        <KerbText
          kind="figureHero"
          tone="onAction"
          aria-label={[...code].join(' ')}
          style={styles.code}
        >
          {code}
        </KerbText>
        <KerbText kind="detail" tone="onAction">
          {t('team.code.hint')}
        </KerbText>
        {codeChange && (
          <KerbText kind="detailStrong" tone="onAction">
            {t(`team.code.${codeChange.reason}`, {
              day: format.day(dayInZone(codeChange.at, company)),
            })}
          </KerbText>
        )}
      </VStack>
      <HStack wrap>
        <QuickButton
          icon="copy-outline"
          label={t('team.code.copy')}
          onPress={() => handOff.copy(code)}
        />
        <QuickButton
          icon="share-outline"
          label={t('team.code.share')}
          onPress={() => handOff.share(t('team.code.message', { company: name, code }))}
        />
      </HStack>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACE.l, gap: SPACE.m, borderRadius: CORNER.card },
  code: { letterSpacing: 6 },
});
