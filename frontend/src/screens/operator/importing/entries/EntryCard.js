import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { HStack, KerbCard, KerbText, StateTag, VStack } from '../../../../components/ui';
import useEntryTexts from './useEntryTexts';

const KIND_LOOKS = {
  question: { tone: 'warn', icon: 'help-circle' },
  cancelled: { tone: 'bad', icon: 'close-circle' },
  rebooked: { tone: 'info', icon: 'calendar' },
  moved: { tone: 'info', icon: 'swap-horizontal' },
  changed: { tone: 'info', icon: 'pencil' },
  missing: { tone: 'warn', icon: 'eye-off' },
  added: { tone: 'good', icon: 'add-circle' },
  unchanged: { tone: 'neutral', icon: 'checkmark' },
  leftOut: { tone: 'neutral', icon: 'remove-circle' },
};

/** One line of the review. It opens unless it was never compared with the run. */
function EntryCard({ entry, onOpen }) {
  const { t } = useTranslation();
  const { title, summary, origin, changes, problems, reason } = useEntryTexts(entry);
  const line = (text, props) =>
    Boolean(text) && (
      <KerbText kind="detail" {...props}>
        {text}
      </KerbText>
    );

  return (
    <KerbCard
      tone={entry.kind === 'question' ? 'warn' : undefined}
      onPress={entry.values ? () => onOpen(entry) : undefined}
    >
      <VStack gap="xs">
        <HStack spread wrap>
          <KerbText kind="strong" numberOfLines={2}>
            {title}
          </KerbText>
          <StateTag label={t(`imports.kinds.${entry.kind}`)} {...KIND_LOOKS[entry.kind]} />
        </HStack>
        {line(summary, { tone: 'quiet', numberOfLines: 3 })}
        {line(origin, { tone: 'quiet', numberOfLines: 2 })}
        {line(changes, { kind: 'detailStrong' })}
        {line(problems, { tone: 'warn' })}
        {line(reason)}
      </VStack>
    </KerbCard>
  );
}

export default memo(EntryCard);
