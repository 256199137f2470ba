import type { PostDetail } from '@askyonder/core';
import { useNavigation } from '@react-navigation/native';
import { createContext, useContext, useMemo, useState, type ReactNode } from 'react';
import { useAction } from '../../hooks/useAction';
import { useTranslation } from '../../i18n/useTranslation';
import { api } from '../../lib/api';
import { blockAuthor, type Authored } from '../../lib/users';
import { useAppDispatch } from '../../store/hooks';
import { layout } from '../../styles/layout';
import { ErrorText } from '../common/ErrorText';
import { Ban, EyeOff, ShieldCheck, Undo } from '../common/icons';
import { Notice } from '../common/Notice';
import { StatusMessage, type StatusMessageProps } from '../common/StatusMessage';
import { TextButton } from '../common/TextButton';
import { authorName } from '../posts/postWording';

// A block or a report can take an item away, and with it the menu that could have said so.

interface Deed extends Authored {
  name: 'blocked' | 'reported';
}

const LastDeed = createContext<{ deed: Deed | null; setDeed(deed: Deed | null): void } | null>(
  null,
);

export function AftermathProvider({ children }: { children: ReactNode }) {
  const [deed, setDeed] = useState<Deed | null>(null);
  return <LastDeed value={useMemo(() => ({ deed, setDeed }), [deed])}>{children}</LastDeed>;
}

export const useRecordDeed = () => useContext(LastDeed)?.setDeed;

function useDeed() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { deed, setDeed } = useContext(LastDeed) ?? {};
  const undo = useAction(async () => {
    if (deed) await dispatch(blockAuthor(deed, false));
    // Until it has been fetched again, the item would be called gone.
    await Promise.all(dispatch(api.util.getRunningQueriesThunk()));
    setDeed?.(null);
  });
  const blocked = t('blocking.blocked', { name: authorName(deed?.item.author ?? null, t) });
  return { deed, undo, blocked };
}

/** Stands in for a post that can no longer be seen, and says why if that is the user's own doing. */
export function GonePost() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { deed, undo, blocked } = useDeed();
  const endings: Record<Deed['name'] | 'gone', StatusMessageProps> = {
    gone: { icon: EyeOff, title: t('detail.gone'), message: t('detail.goneHint') },
    blocked: { icon: Ban, title: blocked, message: t('blocking.blockedHint') },
    reported: { icon: ShieldCheck, title: t('report.hidden'), message: t('report.hiddenHint') },
  };
  const ending = deed?.name === 'blocked' || deed?.type === 'post' ? deed.name : 'gone';
  return (
    <StatusMessage
      {...endings[ending]}
      testID={`detail-${ending}`}
      action={{ label: t('common.back'), onPress: navigation.goBack }}
    >
      {ending === 'blocked' && (
        <TextButton
          icon={Undo}
          label={t('common.undo')}
          disabled={undo.busy}
          onPress={undo.run}
          testID="detail-undo-button"
        />
      )}
      <ErrorText message={undo.error} />
    </StatusMessage>
  );
}

/** Says what became of an answer that the user's block or report took out of the thread. */
export function GoneAnswerNotice({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const { deed, undo, blocked } = useDeed();
  if (deed?.type !== 'answer' || post.answers.some(({ id }) => id === deed.item.id)) return null;
  return deed.name === 'blocked' ? (
    <Notice
      testID="detail-blocked-notice"
      icon={Ban}
      tone={undo.error ? 'danger' : 'plain'}
      message={undo.error ?? blocked}
      action={{ label: t('common.undo'), onPress: undo.run }}
      style={layout.underHeader}
    />
  ) : (
    <Notice
      testID="detail-reported-notice"
      icon={ShieldCheck}
      message={t('report.thanks')}
      style={layout.underHeader}
    />
  );
}
