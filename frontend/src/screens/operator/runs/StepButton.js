import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { KerbButton } from '../../../components/ui';

const STEPS = {
  import: { route: 'ImportDay', icon: 'download-outline', words: 'imports.day.title' },
  plan: { route: 'PlanDay', icon: 'sparkles', words: 'day.plan' },
  dispatch: { route: 'DispatchDay', icon: 'bus-outline', words: 'day.dispatch' },
  tell: { route: 'TellEveryone', icon: 'send', words: 'tell.title' },
};

/** Leads to one of a day's `nextSteps`. Other props are the button's. */
export default function StepButton({ step, date, ...button }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { route, icon, words } = STEPS[step];
  return (
    <KerbButton
      icon={icon}
      label={t(words)}
      onPress={() => navigation.navigate(route, { date })}
      {...button}
    />
  );
}
