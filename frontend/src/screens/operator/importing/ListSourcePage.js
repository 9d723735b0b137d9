import { checkListBytes } from '@kerbtime/domain/import/merge';
import { useIsFocused, useNavigation } from '@react-navigation/native';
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

/** Takes a booking list as a file or a paste, and hands `onRead` its `{ title, content, list }`. */
export default function ListSourcePage({ hint, onRead, ...page }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { filePicker, imports } = useServices();
  const isFocused = useIsFocused();
  const [text, setText] = useState('');
  const hasText = text.trim() !== '';

  async function review(title, content) {
    const list = await imports.read({ content });
    if (navigation.isFocused()) onRead({ title, content, list });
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
    <ScrollPage footer={footer} {...page}>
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
      {hint && <NoticeBox text={hint} />}
      <LeaveGuard when={hasText && isFocused} />
    </ScrollPage>
  );
}
