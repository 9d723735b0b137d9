import { isEarlyToStart } from '@kerbtime/domain/driving';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useEarlyStartText from '../../../../components/legs/useEarlyStartText';
import { FailureNotice, HStack, KerbButton, NoticeBox, VStack } from '../../../../components/ui';
import { themedStyles } from '../../../../context/LookContext';
import { useDriverLegs } from '../../../../context/DriverLegsContext';
import useAction from '../../../../hooks/useAction';
import { SPACE } from '../../../../theme/theme';
import { needsSettings } from '../locationProblems';
import DrivingQuestion from '../stops/DrivingQuestion';

/** Asks before starting a leg that is hours away. */
function EarlyStartQuestion({ leg, onConfirm, onClose }) {
  const { t } = useTranslation();
  const earlyText = useEarlyStartText(leg, useDriverLegs().now());
  return (
    <DrivingQuestion
      title={t('driver.earlyStart.title')}
      confirmLabel={t('driver.earlyStart.confirm')}
      onConfirm={onConfirm}
      onClose={onClose}
    >
      <NoticeBox tone="warn" title={earlyText} text={t('driver.earlyStart.text')} />
    </DrivingQuestion>
  );
}

/**
 * Starts a leg, or takes it over, once the phone gives its location. It leads to Settings while the
 * phone refuses.
 */
export default function StartFooter({ leg, location }) {
  const { t } = useTranslation();
  const styles = useStyles();
  const { tap, now } = useDriverLegs();
  const [isAsking, setAsking] = useState(false);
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
          label={t(leg.startedAt ? 'driver.takeOver' : 'driver.start')}
          disabled={isBlocked}
          busy={start.busy}
          onPress={() => (isEarlyToStart(leg, now()) ? setAsking(true) : start.run())}
        />
      </HStack>
      {isAsking && (
        <EarlyStartQuestion leg={leg} onConfirm={start.run} onClose={() => setAsking(false)} />
      )}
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
