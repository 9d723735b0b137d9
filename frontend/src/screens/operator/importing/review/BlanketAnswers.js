import { ANSWERS_FOR_ALL } from '@kerbtime/domain/import/merge';
import { useTranslation } from 'react-i18next';
import { KerbButton, NoticeBox } from '../../../../components/ui';

/** Offers one answer for a problem that several bookings share. */
export default function BlanketAnswers({ importing: { review, choices, choose } }) {
  const { t } = useTranslation();
  return Object.keys(ANSWERS_FOR_ALL).map((problem) => {
    const total = review.byKind.question.filter((entry) => entry.problems.includes(problem)).length;
    if (total < 2) return null;
    return (
      <NoticeBox
        key={problem}
        tone="warn"
        text={t(`imports.answerForAll.${problem}.text`, { total })}
      >
        <KerbButton
          fill="none"
          size="small"
          label={t(`imports.answerForAll.${problem}.answer`)}
          onPress={() => choose({ answeredForAll: [...choices.answeredForAll, problem] })}
        />
      </NoticeBox>
    );
  });
}
