import { readRegistration } from '@kerbtime/domain/company';
import { refusal } from '@kerbtime/domain/shared';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  FailureNotice,
  KerbButton,
  KerbCard,
  KerbText,
  PageFrame,
  VStack,
} from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';
import { SPACE } from '../../../theme/theme';

const CAMERA_FAILED = refusal('fleet.cameraFailed');

/** What a photo says of its vehicle, or null if nothing can be read from it. */
async function detailsIn(photo, textReader) {
  const text = await textReader?.read(photo.uri).catch(() => null);
  const details = readRegistration(text ?? '');
  return Object.values(details).some(Boolean) ? details : null;
}

/** Photographs a registration document, and hands the vehicle form the photo and what it says. */
export default function ScanRegistrationScreen({ navigation }) {
  const { t } = useTranslation();
  const { camera, textReader } = useServices();
  const toast = useToast();
  const viewfinder = useRef(null);
  const [stage, setStage] = useState('asking');

  useEffect(() => {
    camera.requestAccess().then((granted) => {
      if (granted) return setStage('starting');
      toast(t('fleet.scan.denied'));
      navigation.replace('VehicleForm');
    });
  }, [camera, navigation, t, toast]);

  const shoot = useAction(async () => {
    const photo = await viewfinder.current.capture().catch(() => null);
    if (!photo) throw CAMERA_FAILED;
    const details = await detailsIn(photo, textReader);
    if (navigation.isFocused()) navigation.replace('VehicleForm', { scan: { photo, details } });
    else camera.discardPhoto(photo.uri);
  });

  const footer = (
    <>
      <FailureNotice error={stage === 'failed' ? CAMERA_FAILED : shoot.error} />
      <KerbButton
        icon="camera"
        label={t('fleet.scan.take')}
        disabled={stage !== 'ready'}
        busy={shoot.busy}
        onPress={shoot.run}
      />
      <KerbButton
        fill="none"
        size="small"
        label={t('fleet.scan.byHand')}
        onPress={() => navigation.replace('VehicleForm')}
      />
    </>
  );

  return (
    <PageFrame title={t('fleet.scan.title')} footer={footer}>
      <VStack grow gap="m" style={styles.body}>
        <KerbCard flush style={styles.frame}>
          {stage !== 'asking' && (
            <camera.Viewfinder
              ref={viewfinder}
              onReady={() => setStage('ready')}
              onError={() => setStage('failed')}
            />
          )}
        </KerbCard>
        <KerbText kind="detail" tone="quiet" centred>
          {t('fleet.scan.hint')}
        </KerbText>
      </VStack>
    </PageFrame>
  );
}

const styles = StyleSheet.create({
  body: { padding: SPACE.l },
  frame: { flex: 1 },
});
