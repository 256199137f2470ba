import { isEarlier, type Fact } from '@askyonder/core';
import { useNow } from '../../hooks/useNow';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';

export function useFactWording(fact: Fact) {
  const { t } = useTranslation();
  const age = useFormat().age(fact.created_at);
  const earlier = isEarlier(fact, useNow());
  const current = fact.is_live ? t('facts.live', { age }) : age;
  return {
    earlier,
    what: t(`facts.${fact.quick_question}`, { answer: t(`quickAnswer.${fact.quick_answer}`) }),
    when: earlier ? t('facts.earlier', { age }) : current,
  };
}

/** A heading that says "now" only while one of the facts is current. */
export function useFactsTitle(facts: Fact[]) {
  const { t } = useTranslation();
  const now = useNow();
  return facts.some(fact => !isEarlier(fact, now)) ? t('places.known') : t('facts.known');
}
