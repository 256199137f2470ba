import { isEarlier, type LeadAnswer, type Post } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { useNow } from '../../hooks/useNow';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Icon } from '../common/Icon';
import { Heart, MessageCircle, Radio } from '../common/icons';
import { useSightingLine } from '../psas/useSightingLine';
import { detailsOf } from './postWording';

function LeadLine({ answer, lines }: { answer: LeadAnswer; lines: number }) {
  const { t } = useTranslation();
  const format = useFormat();
  const live = !isEarlier(answer, useNow()) && answer.is_live;
  const tipped = answer.tip_count > 0;
  const untipped = live ? Radio : MessageCircle;
  return (
    <View style={styles.lead} testID="post-lead-line">
      <View style={styles.glyph}>
        <Icon shape={tipped ? Heart : untipped} filled={tipped} color="link" size={14} />
      </View>
      <AppText variant="label" color="link" numberOfLines={lines} style={layout.shrink}>
        {answer.quick_answer
          ? t(`quickAnswer.${answer.quick_answer}`)
          : answer.body || t('status.needsUpdate')}
      </AppText>
      {answer.quick_answer && (
        <AppText variant="meta" style={styles.age}>
          {format.age(answer.created_at)}
        </AppText>
      )}
    </View>
  );
}

/** What a row adds to its headline: the best answer, the last word on a PSA, or the post's details. */
export function useGist(post: Post, lines: number) {
  const sighting = useSightingLine(post);
  if (post.lead_answer) return <LeadLine answer={post.lead_answer} lines={lines} />;
  const text = sighting ?? detailsOf(post);
  return text === '' ? null : (
    <AppText
      variant="secondary"
      color={sighting && !post.gone_at ? 'psaText' : undefined}
      numberOfLines={lines}
    >
      {text}
    </AppText>
  );
}

const styles = StyleSheet.create({
  lead: { flexDirection: 'row', gap: 6 },
  glyph: { paddingTop: 3 },
  age: { flexShrink: 0, paddingTop: 1 },
});
