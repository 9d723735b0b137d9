import { zodResolver } from '@hookform/resolvers/zod';
import { messageLinesSchema } from '@kerbtime/domain/guests';
import { runTitle } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { sortBy, zip } from 'es-toolkit';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundInput, FormSheet, KerbText } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useSubmit from '../../../hooks/useSubmit';

/** Edits the free line that each run's messages carry. */
export default function MessageLinesSheet({ plans: currentPlans, onClose }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { messages } = useServices();
  const [plans] = useState(() => sortBy(currentPlans, ['meetingAt']));
  const form = useForm({
    resolver: zodResolver(messageLinesSchema),
    defaultValues: { lines: plans.map((plan) => plan.messageLine) },
  });

  function saveLines({ lines }) {
    const changed = zip(plans, lines).filter(([plan, line]) => line !== plan.messageLine);
    return Promise.all(changed.map(([plan, line]) => messages.saveLine(plan.id, line)));
  }
  const save = useSubmit(form, saveLines, { onDone: onClose });

  return (
    <FormSheet title={t('tell.line.title')} submit={save} onClose={onClose}>
      <KerbText kind="detail" tone="quiet">
        {t('tell.line.text')}
      </KerbText>
      {plans.map((plan, index) => (
        <BoundInput
          key={plan.id}
          multiline
          control={form.control}
          name={`lines.${index}`}
          label={dotted(format.clock(plan.meetingTime), runTitle(plan))}
          placeholder={t('tell.line.example')}
        />
      ))}
    </FormSheet>
  );
}
