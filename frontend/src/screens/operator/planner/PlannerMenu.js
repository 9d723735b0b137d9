import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { GlyphButton, OptionSheet } from '../../../components/ui';

const COMPUTE = 'compute';
const ON_THE_ROAD = ['dispatched', 'in_progress'];

/** Each `value` but COMPUTE is a route. An entry without `states` is offered in all of them. */
const MENU_ENTRIES = [
  { value: 'Dispatch', words: 'dispatch.open', icon: 'bus-outline', states: ON_THE_ROAD },
  {
    value: 'TellEveryone',
    words: 'tell.title',
    icon: 'send-outline',
    states: ['planned', 'cancelled'],
  },
  {
    value: COMPUTE,
    words: 'planner.computeAgain',
    icon: 'time-outline',
    states: ['planned', ...ON_THE_ROAD],
  },
  { value: 'Repeat', words: 'planner.repeat.title', icon: 'repeat' },
  {
    value: 'CancelRun',
    words: 'replan.cancelRun.title',
    icon: 'ban',
    tone: 'bad',
    states: ['planned', ...ON_THE_ROAD],
  },
];

/** What is done to a run less often. */
export default function PlannerMenu({ plan, compute, open }) {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  const entries = MENU_ENTRIES.filter(({ states }) => !states || states.includes(plan.state));

  return (
    <>
      <GlyphButton
        icon="ellipsis-vertical"
        label={t('planner.more')}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <OptionSheet
          title={t('planner.more')}
          options={entries.map((entry) => ({ ...entry, label: t(entry.words) }))}
          onPick={(value) => (value === COMPUTE ? compute.run() : open(value))}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
