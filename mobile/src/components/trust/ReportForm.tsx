import { REPORT_REASONS, type ReportReason, type ReportTarget } from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { useReportMutation } from '../../lib/reports';
import { AppText } from '../common/AppText';
import { ErrorText } from '../common/ErrorText';
import { Circle, CircleCheck, ShieldCheck } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Notice } from '../common/Notice';
import { PillButton } from '../common/PillButton';

interface Props {
  type: ReportTarget;
  id: string;
  onSent?(): void;
  onClose(): void;
}

/** The body of a sheet that reports something to the moderators. */
export function ReportForm({ type, id, onSent, onClose }: Props) {
  const { t } = useTranslation();
  const [report, { isSuccess }] = useReportMutation();
  const [chosen, setChosen] = useState<ReportReason | null>(null);
  const send = useAction((reason: ReportReason) =>
    report({ target_type: type, target_id: id, reason }).unwrap().then(onSent),
  );

  if (isSuccess) {
    return (
      <>
        <Notice testID="report-thanks-notice" icon={ShieldCheck} message={t('report.thanks')} />
        <PillButton label={t('common.done')} onPress={onClose} testID="report-done-button" />
      </>
    );
  }
  return (
    <>
      <AppText variant="secondary">{t('report.prompt')}</AppText>
      <View role="radiogroup" aria-label={t('report.prompt')}>
        {REPORT_REASONS.map(reason => (
          <ListRow
            key={reason}
            role="radio"
            aria-checked={chosen === reason}
            label={t(`report.reasons.${reason}`)}
            endIcon={chosen === reason ? CircleCheck : Circle}
            onPress={() => setChosen(reason)}
            testID={`report-${reason}-option`}
          />
        ))}
      </View>
      <ErrorText message={send.error} />
      <PillButton
        label={t('report.send')}
        disabled={!chosen}
        busy={send.busy}
        onPress={() => chosen && send.run(chosen)}
        testID="report-send-button"
      />
    </>
  );
}
