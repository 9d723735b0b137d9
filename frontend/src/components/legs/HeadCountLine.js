import { headCounts } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { Glyph, HStack, KerbText } from '../ui';

const COUNTS = [
  { name: 'onBoard', icon: 'checkmark-circle', tone: 'good' },
  { name: 'noShow', icon: 'close-circle', tone: 'bad' },
  { name: 'waiting', icon: 'time', tone: 'ink' },
];

/** How many people of a leg are picked up, no-shows, and still waiting. */
export default function HeadCountLine({ leg }) {
  const { t } = useTranslation();
  const counts = headCounts(leg.stops);
  return (
    <HStack wrap spread gap="xs">
      {COUNTS.map(({ name, icon, tone }) => {
        const count = counts[name];
        const shownTone = count > 0 ? tone : 'quiet';
        return (
          <HStack key={name} gap="xs">
            <Glyph name={icon} size={15} tone={shownTone} />
            <KerbText kind="detail" tone={shownTone}>
              {t(`board.counts.${name}`, { count })}
            </KerbText>
          </HStack>
        );
      })}
    </HStack>
  );
}
