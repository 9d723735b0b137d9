import { partition } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { CardList, KerbCard, LinkRow, SheetFrame } from '../../../../components/ui';
import ChoiceCard from './ChoiceCard';

const MOST_ASKED_AT_ONCE = 3;

/** Asks what the reader does not know of a status, a tab, a heading, hidden rows or a column. */
function QuestionCard({ question, reread }) {
  const { t } = useTranslation();
  const { key, kind, text, field, count, options, shown = [] } = question;
  return (
    <ChoiceCard
      title={t(`imports.questions.${kind}`, { text, field: t(`imports.fields.${field}`) })}
      detail={t('imports.askedOnce', { count })}
      options={options.map((value, index) => ({
        value,
        label: shown[index] ?? t(`imports.answers.${value}`),
      }))}
      answer={question.answer}
      onAnswer={(value) => reread({ answer: { key, value } })}
    />
  );
}

/** The company's answers that this list was read by, each of which can be changed. */
export function AnswersSheet({ reading: { list, reread }, onClose }) {
  const { t } = useTranslation();
  return (
    <SheetFrame title={t('imports.answered.title')} onClose={onClose}>
      <CardList
        data={list.questions.filter(({ answer }) => answer)}
        renderItem={({ item }) => <QuestionCard question={item} reread={reread} />}
      />
    </SheetFrame>
  );
}

/** The next few of a list's open questions, and the way to those that are answered. */
export default function ListQuestions({ reading: { list, reread }, onShowAnswers }) {
  const { t } = useTranslation();
  const [answered, open] = partition(list.questions, ({ answer }) => answer);
  return (
    <>
      {open.slice(0, MOST_ASKED_AT_ONCE).map((question) => (
        <QuestionCard key={question.key} question={question} reread={reread} />
      ))}
      {answered.length > 0 && (
        <KerbCard flush>
          <LinkRow
            title={t('imports.answered.title')}
            detail={t('imports.answered.used', { count: answered.length })}
            onPress={onShowAnswers}
          />
        </KerbCard>
      )}
    </>
  );
}
