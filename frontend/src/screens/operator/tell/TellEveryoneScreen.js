import { isDueByMail, recipientsOf } from '@kerbtime/domain/guests';
import { isEditablePlan } from '@kerbtime/domain/plan';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  ConfirmSheet,
  GlyphButton,
  LiveContent,
  NoticeBox,
  PageFrame,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useDraftStore } from '../../../context/DraftContext';
import { useServices } from '../../../context/ServicesContext';
import useFormat from '../../../hooks/useFormat';
import useLive from '../../../hooks/useLive';
import useNow from '../../../hooks/useNow';
import DayNotices from './DayNotices';
import MessageLinesSheet from './MessageLinesSheet';
import MessageSheet from './MessageSheet';
import RecipientList from './RecipientList';
import SendAllSheet from './SendAllSheet';
import TellFooter from './TellFooter';
import useHandSender from './useHandSender';
import useMailer from './useMailer';
import useMarks, { useKeptMarks } from './useMarks';

function useRecipients(day, marks) {
  const { company, agencies, places, drivers, now: clock } = useCompany();
  const now = useNow(MINUTE_MS, clock);
  return useMemo(
    () => recipientsOf(day, { company, agencies, places, drivers, marks, now }),
    [day, company, agencies, places, drivers, marks, now],
  );
}

function TellingPage({ day, keptMarks }) {
  const { t } = useTranslation();
  const format = useFormat();
  const marks = useMarks(day, keptMarks);
  const recipients = useRecipients(day, marks.unsaved);
  const byHand = useHandSender(marks.record);
  const mailer = useMailer(day.date);
  // Either 'sendAll', 'lines', or the key of the recipient whose message is being read.
  const [sheet, setSheet] = useState(null);
  const closeSheet = () => setSheet(null);

  const plans = day.plans.filter((plan) => plan.date === day.date && isEditablePlan(plan));
  const spokenOf = uniq(recipients.flatMap(({ rides }) => rides.map((ride) => ride.run)));
  const opened = recipients.find(({ key }) => key === sheet);
  const told = recipients.filter(({ state }) => state === 'told').length;

  if (recipients.length === 0) {
    return (
      <ScrollPage title={t('tell.title')} subtitle={format.day(day.date)}>
        <BlankSlate
          icon="chatbubbles-outline"
          title={t('tell.nobody')}
          text={t('tell.nobodyWaits')}
        />
      </ScrollPage>
    );
  }
  return (
    <PageFrame
      title={t('tell.title')}
      subtitle={dotted(
        format.day(day.date),
        t('tell.progress', { told, total: recipients.length }),
      )}
      actions={
        plans.length > 0 && (
          <GlyphButton
            icon="create-outline"
            label={t('tell.line.title')}
            onPress={() => setSheet('lines')}
          />
        )
      }
      footer={
        <TellFooter
          recipients={recipients}
          marks={marks}
          mailer={mailer}
          onSendAll={() => setSheet('sendAll')}
        />
      }
    >
      <RecipientList recipients={recipients} byHand={byHand} onOpen={({ key }) => setSheet(key)}>
        {mailer.mustConfirm && recipients.some(isDueByMail) && (
          <NoticeBox tone="warn" text={t('tell.confirmFirst')} />
        )}
        <DayNotices plans={spokenOf} />
      </RecipientList>
      {sheet === 'sendAll' && (
        <SendAllSheet recipients={recipients} onSend={mailer.sendAll} onClose={closeSheet}>
          <DayNotices plans={spokenOf} />
        </SendAllSheet>
      )}
      {sheet === 'lines' && <MessageLinesSheet plans={plans} onClose={closeSheet} />}
      {opened && (
        <MessageSheet
          recipient={opened}
          marks={marks}
          byHand={byHand}
          mailer={mailer}
          onClose={closeSheet}
        />
      )}
      {byHand.unconfirmed && (
        <ConfirmSheet
          tone="info"
          title={t('tell.doubt.title')}
          text={t('tell.doubt.text', { name: byHand.unconfirmed.name })}
          confirmLabel={t('tell.doubt.yes')}
          cancelLabel={t('tell.doubt.no')}
          onConfirm={() => marks.record(byHand.unconfirmed, 'share')}
          onClose={byHand.clearUnconfirmed}
        />
      )}
    </PageFrame>
  );
}

/** Sends a day's guests, agencies, hotel desks and drivers their times, and shows who has them. */
export default function TellEveryoneScreen({ route }) {
  const { date } = route.params;
  const { t } = useTranslation();
  const { company } = useCompany();
  const { watchSaved } = useDraftStore();
  const live = useLive(useServices().messages.watchDay, company.id, date, watchSaved);
  const keptMarks = useKeptMarks();
  if (live.data && keptMarks) return <TellingPage day={live.data} keptMarks={keptMarks} />;

  return (
    <PageFrame title={t('tell.title')}>
      <LiveContent live={{ ...live, loading: true }} />
    </PageFrame>
  );
}
