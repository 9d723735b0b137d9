import { useTranslation } from 'react-i18next';
import { FailureNotice, HStack, KerbButton, VStack } from '../../../../components/ui';
import { themedStyles } from '../../../../context/LookContext';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useAction from '../../../../hooks/useAction';
import { SPACE } from '../../../../theme/theme';
import { needsSettings } from '../locationProblems';

/** Starts a leg once the phone gives its location, and leads to Settings while it refuses. */
export default function StartFooter({ leg, location }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { tap } = useDriverLegs();
  const isBlocked = needsSettings(location.problem);
  const start = useAction(async () => {
    if (await location.requestAccess()) await tap(leg.id, { type: 'start' });
  });

  return (
    <VStack gap="s" style={styles.footer}>
      <FailureNotice error={start.error} />
      <HStack>
        {isBlocked && (
          <KerbButton
            grow
            size="driving"
            label={t('driver.location.openSettings')}
            onPress={location.openSettings}
          />
        )}
        <KerbButton
          grow={!isBlocked}
          icon="navigate"
          size="driving"
          label={t('driver.start')}
          disabled={isBlocked}
          busy={start.busy}
          onPress={start.run}
        />
      </HStack>
    </VStack>
  );
}

const useStyles = themedStyles((palette) => ({
  footer: {
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
    borderTopWidth: 1,
    borderColor: palette.hairline,
  },
}));
