import { KerbCard, LinkRow } from '../../../components/ui';

/** A driver, vehicle or stop to choose. The card takes the props of an OptionSheet's option. */
export default function ChoiceCard({ icon, tone, label, detail, disabled, onPress }) {
  return (
    <KerbCard flush>
      <LinkRow
        icon={icon}
        tone={tone}
        title={label}
        detail={detail}
        disabled={disabled}
        trailing={disabled ? null : undefined}
        onPress={onPress}
      />
    </KerbCard>
  );
}
