import { groupedBy } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import useFormat from '../../hooks/useFormat';
import { GroupTitle, KerbText, VStack } from '../ui';

const changeKey = ({ stop, told }) => [stop.id, told.pickupTime, told.hotelName].join();

/** Whose told time or place a save would change, by stop. */
export default function ToldChangeList({ plan, changes }) {
  const { t } = useTranslation();
  const format = useFormat();
  if (changes.length === 0) return null;

  const fromTo = (from, to) => (from === to ? to : t('plans.review.fromTo', { from, to }));
  return (
    <>
      <GroupTitle>{t('plans.review.told', { count: changes.length })}</GroupTitle>
      {[...groupedBy(changes, changeKey)].map(([key, group]) => {
        const [{ stop, told }] = group;
        return (
          <VStack key={key}>
            <KerbText kind="strong">{group.map(({ guest }) => guest.name).join(', ')}</KerbText>
            <KerbText kind="detail" tone="quiet">
              {fromTo(told.hotelName, stop.hotelName)}
            </KerbText>
            <KerbText kind="figure" tone="warn">
              {fromTo(format.runTime(told.pickupTime, plan), format.runTime(stop.pickupTime, plan))}
            </KerbText>
          </VStack>
        );
      })}
    </>
  );
}
