import { RECIPIENT_KINDS, recipientsIn, TOLD_STATES } from '@kerbtime/domain/guests';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, ChipStrip, QueryBox } from '../../../components/ui';
import RecipientRow from './RecipientRow';

const SEARCHABLE_FROM = 8;

/** Who is left to tell: those with a change while there are any. Children go above the list. */
export default function RecipientList({ recipients, byHand, onOpen, children }) {
  const { t } = useTranslation();
  const [{ kind, chosenState }, setFilter] = useState({ kind: 'all', chosenState: null });
  const [query, setQuery] = useState('');

  const ofKind = (name) => recipients.filter((one) => name === 'all' || one.kind === name);
  const countOf = (name) => ofKind(kind).filter((one) => one.state === name).length;
  const states = TOLD_STATES.filter((name) => name !== 'changed' || countOf(name) > 0);
  const state = states.includes(chosenState) ? chosenState : states[0];
  const kinds = ['all', ...RECIPIENT_KINDS].filter(
    (name) => name === kind || ofKind(name).length > 0,
  );

  const header = (
    <>
      {children}
      <ChipStrip
        options={states.map((value) => ({
          value,
          label: `${t(`tell.state.${value}`)} ${countOf(value)}`,
        }))}
        value={state}
        onChange={(value) => setFilter({ kind, chosenState: value })}
      />
      <ChipStrip
        options={kinds.map((value) => ({ value, label: t(`tell.kind.${value}`) }))}
        value={kind}
        onChange={(value) => setFilter({ kind: value, chosenState })}
      />
      {(recipients.length >= SEARCHABLE_FROM || query !== '') && (
        <QueryBox label={t('tell.search')} value={query} onChangeText={setQuery} />
      )}
    </>
  );

  function emptySlate() {
    if (countOf(state) > 0) return <BlankSlate icon="search" title={t('common.nothingFound')} />;
    const isAllTold = ofKind(kind).every((one) => one.state === 'told');
    const words = isAllTold ? 'tell.empty.allTold' : 'tell.empty.othersLeft';
    const look = isAllTold ? { icon: 'checkmark-done', tone: 'good' } : { icon: 'send-outline' };
    return <BlankSlate title={t(`${words}.title`)} text={t(`${words}.text`)} {...look} />;
  }

  return (
    <CardList
      data={recipientsIn(ofKind(kind), state, query)}
      ListHeaderComponent={header}
      ListEmptyComponent={emptySlate()}
      renderItem={({ item }) => <RecipientRow recipient={item} byHand={byHand} onOpen={onOpen} />}
    />
  );
}
