import { dotted } from '@kerbtime/domain/shared';
import { GlyphTile, HStack, KerbCard, KerbText, VStack } from '../../../components/ui';

/** What a fix is about. `facts` are short texts, of which the empty ones are left out. */
export default function SubjectCard({ icon, title, facts, children }) {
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
