import { TAP_SIZE } from '../../theme/theme';
import HStack from './HStack';
import KerbText from './KerbText';
import OnOffSwitch from './OnOffSwitch';
import VStack from './VStack';

/** A switch beside its label, and a `hint` beneath that. */
export default function SwitchField({ label, hint, value, disabled, onChange }) {
  return (
    <HStack gap="m" style={{ minHeight: TAP_SIZE.least }}>
      <VStack grow>
        <KerbText kind="detailStrong">{label}</KerbText>
        {Boolean(hint) && (
          <KerbText kind="detail" tone="quiet">
            {hint}
          </KerbText>
        )}
      </VStack>
      <OnOffSwitch label={label} value={value} disabled={disabled} onValueChange={onChange} />
    </HStack>
  );
}
