import type { Place, QuickAnswer, QuickQuestion } from '@askyonder/core';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAction } from '../../hooks/useAction';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useTranslation } from '../../i18n/useTranslation';
import { factsApi } from '../../lib/facts';
import { takeFix } from '../../location/fix';
import { usePresence } from '../../location/hooks';
import { useAppDispatch, useDevice } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { QuickChips } from '../answers/QuickChips';
import { AppText } from '../common/AppText';
import { Badge } from '../common/Badge';
import { Chip } from '../common/Chip';
import { ErrorText } from '../common/ErrorText';
import { Icon } from '../common/Icon';
import { IconButton } from '../common/IconButton';
import { Check, Radio, X } from '../common/icons';
import { Tile } from '../common/Tile';

const DOUBLE_TAP_MS = 300;

interface Props {
  place: Place;
  questions: readonly QuickQuestion[];
}

/** Lets someone who is at a place say how it is in two taps: a topic, then an answer. */
export function FactReporter({ place, questions }: Props) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { system } = useDevice();
  const present = usePresence(place) === 'present';
  const [topic, setTopic] = useState<QuickQuestion | null>(null);
  const [reportFact, { data: reported }] = factsApi.useReportFactMutation();
  const report = useAction(async (quick_answer: QuickAnswer) => {
    const fix = await dispatch(takeFix());
    await reportFact({ id: system.newId(), placeId: place.id, quick_answer, fix }).unwrap();
    setTopic(null);
  });
  useAnnouncement(reported && t('sighting.thanks'));

  // The answers appear under the finger, where a double tap on a topic would send one.
  const [settled, setSettled] = useState(true);
  useEffect(() => {
    const timer = settled ? undefined : setTimeout(() => setSettled(true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [settled]);

  function choose(next: QuickQuestion | null) {
    setSettled(false);
    report.setFailure(null);
    setTopic(next);
  }

  // A report that has begun stays through a dip in accuracy, and says why if it cannot go.
  if (questions.length === 0 || (!present && !topic)) return null;
  const invitation = reported ? t('sighting.thanks') : t('facts.report');
  return (
    <Tile tinted style={styles.tile} testID="fact-report-panel">
      <View style={layout.row}>
        <Icon shape={reported && !topic ? Check : Radio} color="link" size={16} />
        <AppText variant="label" style={layout.fill}>
          {topic ? t(`quickQuestion.${topic}`) : invitation}
        </AppText>
        {!topic && reported && reported.points > 0 && (
          <Badge tone="bright" label={t('facts.earned', { points: reported.points })} />
        )}
        {topic && (
          <IconButton
            icon={X}
            label={t('common.cancel')}
            onPress={() => choose(null)}
            style={styles.cancel}
            testID="fact-cancel-button"
          />
        )}
      </View>
      {topic ? (
        <QuickChips
          name="fact"
          question={topic}
          disabled={report.busy || !settled}
          onPress={report.run}
        />
      ) : (
        <View style={[layout.wrap, styles.topics]}>
          {questions.map(question => (
            <Chip
              key={question}
              look="wide"
              label={t(`facts.topic.${question}`)}
              onPress={() => choose(question)}
              testID={`fact-${question}-chip`}
            />
          ))}
        </View>
      )}
      <ErrorText message={report.error} testID="fact-error" />
    </Tile>
  );
}

const styles = StyleSheet.create({
  tile: { gap: 2, paddingVertical: SPACE.s },
  topics: { columnGap: SPACE.xs },
  cancel: { margin: -SPACE.sm, marginStart: 0 },
});
