import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbButton, KerbText, ScrollSheet } from '../../../../components/ui';
import { usePlanChanges } from '../../../../context/PlanChangesContext';
import DarkPill from './DarkPill';
import useChangeText from './useChangeText';

/** Names the first of a leg's changes and opens the rest. It stays until they have been read. */
export default function PlanChangesPill({ leg, changes }) {
  const { t } = useTranslation();
  const { acknowledge } = usePlanChanges();
  const [isOpen, setOpen] = useState(false);
  const texts = changes.map(useChangeText(leg));

  return (
    <>
      <DarkPill
        title={texts[0]}
        detail={texts.length > 1 && t('driver.changes.more', { count: texts.length - 1 })}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <ScrollSheet
          title={t('driver.changes.title')}
          footer={
            <KerbButton
              size="driving"
              label={t('driver.gotIt')}
              onPress={() => acknowledge(leg.id)}
            />
          }
          onClose={() => setOpen(false)}
        >
          {texts.map((text, index) => (
            <HStack key={index} align="flex-start">
              <Glyph name="arrow-forward-circle" tone="accent" />
              <KerbText grow>{text}</KerbText>
            </HStack>
          ))}
        </ScrollSheet>
      )}
    </>
  );
}
