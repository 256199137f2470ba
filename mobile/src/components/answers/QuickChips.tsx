import { QUICK_ANSWERS_TO, type QuickAnswer, type QuickQuestion } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { Chip } from '../common/Chip';

interface Props {
  /** Starts each chip's test id. */
  name: string;
  question: QuickQuestion;
  /** What the user has just answered, which another chip would change. */
  given?: QuickAnswer | null;
  disabled: boolean;
  onPress(answer: QuickAnswer): unknown;
}

/** The one-tap answers to a question. Each keeps its width, so a double tap hits the same one. */
export function QuickChips({ name, question, given, disabled, onPress }: Props) {
  const { t } = useTranslation();
  return (
    <View
      role={given ? 'radiogroup' : 'group'}
      aria-label={t(`quickQuestion.${question}`)}
      style={layout.wrap}
    >
      {QUICK_ANSWERS_TO[question].map(code => (
        <Chip
          key={code}
          label={t(`quickAnswer.${code}`)}
          selected={given ? code === given : undefined}
          disabled={disabled}
          onPress={() => onPress(code)}
          testID={`${name}-${code}-chip`}
        />
      ))}
    </View>
  );
}
