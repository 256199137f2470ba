import type { Author } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { Avatar } from '../components/account/Avatar';
import { AppText } from '../components/common/AppText';
import { ErrorText } from '../components/common/ErrorText';
import { Ban } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { PillButton } from '../components/common/PillButton';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { Tile } from '../components/common/Tile';
import { authorName } from '../components/posts/postWording';
import { useAction } from '../hooks/useAction';
import { useBlockedUsers } from '../hooks/useBlockedUsers';
import { useTranslation } from '../i18n/useTranslation';
import { useSetBlockedMutation } from '../lib/users';
import { layout } from '../styles/layout';
import { SPACE } from '../styles/theme';

function BlockedPerson({ person }: { person: Author }) {
  const { t } = useTranslation();
  const [setBlocked] = useSetBlockedMutation();
  const unblock = useAction(() => setBlocked({ userId: person.id, blocked: false }).unwrap());
  return (
    <Tile testID="blocked-row">
      <View style={[layout.wrap, styles.person]}>
        <View style={[layout.row, layout.roomy]}>
          <Avatar name={person.display_name} size={40} />
          <AppText variant="strong" style={layout.fill}>
            {authorName(person.display_name ? person : null, t)}
          </AppText>
        </View>
        <PillButton
          compact
          look="outline"
          label={t('blocking.unblock')}
          busy={unblock.busy}
          onPress={unblock.run}
          testID="blocked-unblock-button"
        />
      </View>
      <ErrorText message={unblock.error} />
    </Tile>
  );
}

export function BlockedPeopleScreen() {
  const { t } = useTranslation();
  return (
    <ScreenFrame name="blocked" title={t('blocking.title')}>
      <PagedListView
        testID="blocked-list"
        list={useBlockedUsers()}
        renderItem={person => <BlockedPerson person={person} />}
        empty={{ icon: Ban, title: t('blocking.none'), message: t('blocking.noneHint') }}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ person: { justifyContent: 'flex-end', rowGap: SPACE.s } });
