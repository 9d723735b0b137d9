import { useTranslation } from 'react-i18next';
import { HStack, KerbButton, KerbText, LinkRow, RowGroup, VStack } from '../ui';
import useChangeTexts from './useChangeTexts';

const isAddedTwice = ({ field, to }) => field === null && to !== null;

/** The conflicts in a `useSaveFlow`'s review. Each shows both values, and a press chooses one. */
export default function ConflictChoices({ flow }) {
  const { t } = useTranslation();
  const { review, busy, keepTheirs, keepMine } = flow;
  const { conflicts } = review;
  const texts = useChangeTexts(review);

  const forAll = (label, keep) => (
    <KerbButton
      grow
      fill="wash"
      size="small"
      label={label}
      disabled={busy}
      onPress={() => keep(conflicts)}
    />
  );

  return (
    <>
      <KerbText tone="quiet">{t('plans.conflicts.text')}</KerbText>
      {conflicts.map((conflict) => (
        <VStack key={`${conflict.key}/${conflict.field}`} gap="s">
          <KerbText kind="strong" role="heading">
            {texts.subject(conflict)}
          </KerbText>
          <RowGroup>
            <LinkRow
              icon="people-outline"
              title={t('plans.conflicts.theirs')}
              detail={texts.side(conflict, conflict.from)}
              disabled={busy}
              onPress={() => keepTheirs([conflict])}
            />
            <LinkRow
              icon={conflict.to ? 'create-outline' : 'trash-outline'}
              tone={conflict.to ? 'info' : 'bad'}
              title={t(isAddedTwice(conflict) ? 'plans.conflicts.both' : 'plans.conflicts.mine')}
              detail={texts.side(conflict, conflict.to)}
              disabled={busy}
              onPress={() => keepMine([conflict])}
            />
          </RowGroup>
        </VStack>
      ))}
      {conflicts.length > 1 && (
        <HStack wrap>
          {forAll(t('plans.conflicts.allTheirs'), keepTheirs)}
          {forAll(t('plans.conflicts.allMine'), keepMine)}
        </HStack>
      )}
    </>
  );
}
