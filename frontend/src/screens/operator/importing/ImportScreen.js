import { checkListBytes } from '@kerbtime/domain/import/merge';
import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  FailureNotice,
  GlyphTile,
  HStack,
  InputField,
  KerbButton,
  KerbCard,
  KerbText,
  LeaveGuard,
  NoticeBox,
  ScrollPage,
  VStack,
} from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useFormat from '../../../hooks/useFormat';

/** Takes a booking list as a file or a paste, has it read, and opens its review. */
export default function ImportScreen({ navigation, draft: { plan } }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { filePicker, imports } = useServices();
  const isFocused = useIsFocused();
  const [text, setText] = useState('');
  const hasText = text.trim() !== '';

  async function review(title, content) {
    const list = await imports.read({ content });
    if (!navigation.isFocused()) return;
    navigation.navigate('ImportReview', { runId: plan.id, title, content, list });
  }

  const readPaste = useAction(() => review(t('imports.source.pasted'), { text }));
  const readFile = useAction(async () => {
    const file = await filePicker.pick(checkListBytes);
    if (file) await review(file.name, { base64: file.base64 });
  });

  const footer = hasText && (
    <>
      <FailureNotice error={readPaste.error} />
      <KerbButton
        label={t('imports.source.read')}
        busy={readPaste.busy}
        disabled={readFile.busy}
        onPress={readPaste.run}
      />
    </>
  );

  return (
    <ScrollPage title={t('imports.source.title')} subtitle={format.day(plan.date)} footer={footer}>
      <KerbCard>
        <HStack gap="m">
          <GlyphTile icon="document-text-outline" />
          <VStack grow>
            <KerbText kind="strong">{t('imports.source.file')}</KerbText>
            <KerbText kind="detail" tone="quiet">
              {t('imports.source.fileKinds')}
            </KerbText>
          </VStack>
        </HStack>
        <FailureNotice error={readFile.error} />
        <KerbButton
          fill={hasText ? 'wash' : 'solid'}
          label={t(readFile.busy ? 'imports.source.reading' : 'imports.source.choose')}
          busy={readFile.busy}
          disabled={readPaste.busy}
          onPress={readFile.run}
        />
      </KerbCard>
      <KerbCard>
        <InputField
          multiline
          numberOfLines={6}
          autoCorrect={false}
          label={t('imports.source.paste')}
          placeholder={t('imports.source.example')}
          value={text}
          onChangeText={setText}
        />
      </KerbCard>
      {plan.stops.some((stop) => stop.guests.length > 0) && (
        <NoticeBox text={t('imports.source.newer')} />
      )}
      <LeaveGuard when={hasText && isFocused} />
    </ScrollPage>
  );
}
