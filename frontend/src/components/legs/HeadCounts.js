import { peopleOnLegs } from '@kerbtime/domain/board';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbText } from '../ui';

const COUNTS = [
  { name: 'pickedUp', icon: 'checkmark-circle', tone: 'good' },
  { name: 'noShow', icon: 'close-circle', tone: 'bad' },
  { name: 'waiting', icon: 'people', tone: 'ink' },
];

/** How many people of a leg are picked up, no-shows, and still waiting. `brief` drops the words. */
export default function HeadCounts({ leg, brief }) {
  const { t } = useTranslation();
  const counts = peopleOnLegs([leg]);
  return (
    <HStack wrap={!brief} spread>
      {COUNTS.map(({ name, icon, tone }) => {
        const count = counts[name];
        const words = t(`board.counts.${name}`, { count });
        return (
          <HStack key={name} gap="xs">
            <Glyph name={icon} size={15} tone={count > 0 ? tone : 'outline'} />
            <KerbText kind="detail" tone={count > 0 ? tone : 'quiet'} aria-label={words}>
              {brief ? count : words}
            </KerbText>
          </HStack>
        );
      })}
    </HStack>
  );
}
