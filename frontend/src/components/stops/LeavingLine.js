import { boardsAtStops } from '@kerbtime/domain/route';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import useFormat from '../../hooks/useFormat';
import { SPACE } from '../../theme/theme';
import { HStack, KerbText } from '../ui';

/** Goes above a leg's stops if its guests board before them, at the meeting point. */
export default function LeavingLine({ plan }) {
  const { t } = useTranslation();
  const format = useFormat();
  if (boardsAtStops(plan)) return null;

  return (
    <HStack gap="m" style={styles.line}>
      <KerbText kind="figure">{format.clock(plan.meetingTime)}</KerbText>
      <KerbText kind="detail" tone="quiet" grow>
        {t('planner.leaves', { name: plan.meeting.name })}
      </KerbText>
    </HStack>
  );
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: SPACE.m, paddingTop: SPACE.m },
});
