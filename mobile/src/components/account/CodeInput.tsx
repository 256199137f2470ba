import { codeDigits, SIGN_IN } from '@askyonder/core';
import type { RefObject } from 'react';
import { OtpInput, type OtpInputRef } from 'react-native-otp-entry';
import { useTranslation } from '../../i18n/useTranslation';
import { themedStyles, useColors } from '../../styles/theme';
import { DirectionView } from '../common/DirectionView';

interface Props {
  ref: RefObject<OtpInputRef | null>;
  onFilled(code: string): void;
}

export function CodeInput({ ref, onFilled }: Props) {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <DirectionView direction="ltr">
      <OtpInput
        ref={ref}
        numberOfDigits={SIGN_IN.codeDigits}
        onFilled={onFilled}
        hideStick
        focusColor={useColors().link}
        textProps={{ maxFontSizeMultiplier: 1.3 }}
        textInputProps={{
          'aria-label': t('signIn.codeTitle'),
          testID: 'code-input',
          // Room for a pasted "123 456", and for digits in any script.
          maxLength: undefined,
          onChangeText: typed => ref.current?.setValue(codeDigits(typed)),
        }}
        theme={{
          pinCodeContainerStyle: styles.box,
          focusedPinCodeContainerStyle: styles.focused,
          pinCodeTextStyle: styles.digit,
        }}
      />
    </DirectionView>
  );
}

const useStyles = themedStyles(colors => ({
  box: { width: '14.5%', borderColor: colors.outline, backgroundColor: colors.surface },
  focused: { borderWidth: 2 },
  digit: { color: colors.text },
}));
