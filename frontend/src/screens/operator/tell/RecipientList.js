import { RECIPIENT_KINDS, recipientsIn, TOLD_STATES } from '@kerbtime/domain/guests';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  CardList,
  ChipStrip,
  KerbText,
  QueryBox,
  ScrollSheet,
} from '../../../components/ui';
import RecipientCard from './RecipientCard';

const SEARCHABLE_FROM = 8;

/** Who is left to tell: those with a change while there are any. Children go above the list. */
export default function RecipientList({ plan, recipients, sender, children }) {
  const { t } = useTranslation();
  const [{ kind, chosenState }, setFilter] = useState({ kind: 'guest', chosenState: null });
  const [query, setQuery] = useState('');
  const [previewed, setPreviewed] = useState(null);

  const countOf = (name) => recipientsIn(recipients[kind], name).length;
  const states = TOLD_STATES.filter((name) => name !== 'changed' || countOf(name) > 0);
  const state = states.includes(chosenState) ? chosenState : states[0];
  const kinds = RECIPIENT_KINDS.filter((name) => recipients[name].length > 0);

  const header = (
    <>
      {children}
      <ChipStrip
        options={kinds.map((value) => ({ value, label: t(`tell.kind.${value}`) }))}
        value={kind}
        onChange={(value) => setFilter({ kind: value, chosenState: null })}
      />
      <ChipStrip
        options={states.map((value) => ({
          value,
          label: `${t(`tell.state.${value}`)} ${countOf(value)}`,
        }))}
        value={state}
        onChange={(value) => setFilter({ kind, chosenState: value })}
      />
      {(recipients.guest.length >= SEARCHABLE_FROM || query !== '') && (
        <QueryBox label={t('tell.search')} value={query} onChangeText={setQuery} />
      )}
    </>
  );

  function emptySlate() {
    if (countOf(state) > 0) return <BlankSlate icon="search" title={t('common.nothingFound')} />;
    const look =
      state === 'told' ? { icon: 'send-outline' } : { icon: 'checkmark-done', tone: 'good' };
    const words = `tell.empty.${state}`;
    return <BlankSlate title={t(`${words}.title`)} text={t(`${words}.text`)} {...look} />;
  }

  return (
    <>
      <CardList
        data={recipientsIn(recipients[kind], state, query)}
        initialNumToRender={6}
        windowSize={5}
        ListHeaderComponent={header}
        ListEmptyComponent={emptySlate()}
        renderItem={({ item }) => (
          <RecipientCard
            plan={plan}
            recipient={item}
            onSend={sender.send}
            onPreview={setPreviewed}
          />
        )}
      />
      {previewed && (
        <ScrollSheet title={previewed.name} onClose={() => setPreviewed(null)}>
          <KerbText selectable>{sender.textFor(previewed)}</KerbText>
        </ScrollSheet>
      )}
    </>
  );
}
