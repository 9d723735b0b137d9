import { dividedFurther, sumOfParts } from '@kerbtime/domain/import/merge';
import { LIMITS } from '@kerbtime/domain/shared';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { CountField, HStack, KerbText, QuickButton } from '../../../../components/ui';

/** A booking's size, which the dispatcher can divide into parties that may ride apart. */
export default function PartsField({ control }) {
  const { t } = useTranslation();
  const { field, fieldState } = useController({ control, name: 'parts' });
  const { value: parts, onChange } = field;
  const people = sumOfParts(parts);
  const isDivided = parts.length > 1;
  const resize = (index, size) => onChange(parts.map((own, at) => (at === index ? size : own)));
  const action = (words, next) => <QuickButton label={t(words)} onPress={() => onChange(next)} />;

  return (
    <>
      {parts.map((size, index) => (
        <CountField
          key={index}
          label={
            isDivided
              ? t('imports.party.part', { number: index + 1 })
              : t('planner.guest.partySize')
          }
          min={1}
          max={Math.max(size, LIMITS.partySize)}
          value={size}
          error={fieldState.error?.[index]?.message}
          onChange={(next) => resize(index, next)}
        />
      ))}
      {isDivided && <KerbText kind="detailStrong">{t('imports.party.total', { people })}</KerbText>}
      {people > 1 && (
        <HStack wrap>
          {people > parts.length && action('imports.party.divide', dividedFurther(parts))}
          {isDivided && action('imports.party.join', [people])}
        </HStack>
      )}
    </>
  );
}
