import { dotted } from '@kerbtime/domain/shared';
import { GlyphTile, HStack, KerbCard, KerbText, VStack } from '../../../components/ui';

/** The run, leg, stop or guest that a re-plan changes. Empty `facts` are left out. */
export default function SummaryCard({ icon, title, facts, children }) {
  return (
    <KerbCard>
      <HStack gap="m">
        <GlyphTile icon={icon} tone="neutral" />
        <VStack grow>
          <KerbText kind="subtitle">{title}</KerbText>
          <KerbText kind="detail" tone="quiet">
            {dotted(...facts)}
          </KerbText>
        </VStack>
      </HStack>
      {children}
    </KerbCard>
  );
}
