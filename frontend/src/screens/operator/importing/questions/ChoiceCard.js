import { useTranslation } from 'react-i18next';
import {
  FailureNotice,
  FilterChip,
  HStack,
  KerbCard,
  KerbText,
  VStack,
} from '../../../../components/ui';
import useAction from '../../../../hooks/useAction';

/** A question about the list, with `options` of `{ value, label }`. An answer has it read again. */
export default function ChoiceCard({ title, detail, options, answer, onAnswer }) {
  const { t } = useTranslation();
  const answering = useAction(onAnswer);
  return (
    <KerbCard tone={answer ? undefined : 'warn'}>
      <VStack>
        <KerbText kind="strong" numberOfLines={5}>
          {title}
        </KerbText>
        <KerbText kind="detail" tone="quiet" aria-live="polite">
          {answering.busy ? t('imports.source.reading') : detail}
        </KerbText>
      </VStack>
      <HStack wrap>
        {options.map(({ value, label }) => (
          <FilterChip
            key={value}
            label={label}
            selected={value === answer}
            onPress={() => answering.run(value)}
          />
        ))}
      </HStack>
      <FailureNotice error={answering.error} />
    </KerbCard>
  );
}
