import { SECOND } from '@askyonder/core';
import { formatIncompletePhoneNumber } from 'libphonenumber-js/min';
import { CodeInput } from '../components/account/CodeInput';
import { useCodeEntry } from '../components/account/useCodeEntry';
import { AppText } from '../components/common/AppText';
import { ErrorText } from '../components/common/ErrorText';
import { Clock } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { PillButton } from '../components/common/PillButton';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { Spinner } from '../components/common/Spinner';
import { TextButton } from '../components/common/TextButton';
import { useSecondsUntil } from '../hooks/useNow';
import { localMoment } from '../i18n/localMoment';
import { leftToRight, useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';

interface Props {
  entry: ReturnType<typeof useCodeEntry>;
  number: string;
}

/** Minutes and seconds, or null once the time has come. */
function useCountdown(until: number) {
  const language = useLanguage();
  const ms = useSecondsUntil(until) * SECOND;
  return ms > 0 ? localMoment(ms, language).utc().format('m:ss') : null;
}

function EnterCode({ entry, number }: Props) {
  const { input, rationed, resendAt, verify, verifyAgain, resend } = entry;
  const { t } = useTranslation();
  const time = useCountdown(resendAt);
  return (
    <>
      <AppText role="heading" variant="title">
        {t('signIn.codeTitle')}
      </AppText>
      <AppText color="secondary">
        {t(rationed ? 'signIn.codeRationed' : 'signIn.codeSent', { number })}
      </AppText>
      <CodeInput ref={input} onFilled={code => void verify.run(code)} />
      <ErrorText message={verify.error ?? resend.error} testID="code-error" />
      {verify.failure && verify.failure.code !== 'wrong_code' && (
        <PillButton label={t('common.retry')} onPress={verifyAgain} testID="code-retry-button" />
      )}
      {time ? (
        <AppText variant="secondary" centered>
          {t('signIn.resendIn', { time })}
        </AppText>
      ) : (
        <TextButton
          label={t('signIn.resend')}
          disabled={resend.busy}
          onPress={resend.run}
          testID="code-resend-button"
        />
      )}
      {verify.busy && <Spinner />}
    </>
  );
}

/** A lock ends the code, so what follows it is a new one. */
function WaitOutLock({ entry: { resend }, number, until }: Props & { until: number }) {
  const { t } = useTranslation();
  const time = useCountdown(until);
  return (
    <>
      <AppText role="heading" variant="title">
        {number}
      </AppText>
      {time ? (
        <>
          <Notice
            tone="danger"
            icon={Clock}
            message={t('errors.locked_out')}
            testID="code-locked-notice"
          />
          <AppText role="timer" variant="strong" centered testID="code-locked-timer">
            {t('signIn.lockedFor', { time })}
          </AppText>
        </>
      ) : (
        <>
          <AppText color="secondary">{t('signIn.lockOver')}</AppText>
          <PillButton
            label={t('signIn.resend')}
            busy={resend.busy}
            onPress={resend.run}
            testID="code-new-button"
          />
          <ErrorText message={resend.error} testID="code-error" />
        </>
      )}
    </>
  );
}

export function CodeScreen({ route: { params } }: ScreenProps<'Code'>) {
  const entry = useCodeEntry(params);
  const number = leftToRight(formatIncompletePhoneNumber(params.e164).replace(/ /g, '\u00a0'));
  return (
    <ScreenFrame name="code">
      <ScrollPage>
        {entry.lockedUntil ? (
          <WaitOutLock entry={entry} number={number} until={entry.lockedUntil} />
        ) : (
          <EnterCode entry={entry} number={number} />
        )}
      </ScrollPage>
    </ScreenFrame>
  );
}
