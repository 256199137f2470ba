import { levelFor, progressToNextLevel, type Me } from '@askyonder/core';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Icon } from '../common/Icon';
import { IconButton } from '../common/IconButton';
import {
  ChevronRight,
  Heart,
  MapPin,
  MessageCircle,
  Pencil,
  Sparkles,
  Trophy,
} from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';
import { PillButton } from '../common/PillButton';
import { ProgressBar } from '../common/ProgressBar';
import { Sheet } from '../common/Sheet';
import { Tile } from '../common/Tile';
import { NearbyLink } from '../questions/NearbyLink';
import { Avatar } from './Avatar';
import { OfficialBadge } from './OfficialBadge';
import { useNameForm } from './useNameForm';

function RenameSheet({ me, onClose }: { me: Me; onClose(): void }) {
  const { t } = useTranslation();
  const { field, save } = useNameForm({}, onClose);
  return (
    <Sheet title={t('profile.rename')} onClose={onClose}>
      {field}
      {me.official && <AppText variant="meta">{t('profile.renameOfficial')}</AppText>}
      <PillButton
        label={t('common.save')}
        busy={save.busy}
        onPress={save.run}
        testID="name-save-button"
      />
    </Sheet>
  );
}

export function ProfileSummary({ me }: { me: Me }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useAppNavigation();
  const listsAnswers = useServerIsAtLeast('0.2.0');
  const [renaming, setRenaming] = useState(false);
  const progress = progressToNextLevel(me.reputation_points);
  const outlook = progress
    ? t('profile.toNextLevel', { count: progress.pointsLeft, level: t(`level.${progress.next}`) })
    : t('profile.topLevel');
  return (
    <>
      <View style={[layout.row, layout.sections]}>
        <Avatar name={me.display_name} size={56} />
        <View style={[layout.fill, layout.wrap]}>
          <AppText variant="headline" style={layout.shrink} testID="profile-name-text">
            {me.display_name}
          </AppText>
          <OfficialBadge author={me} />
        </View>
        <IconButton
          icon={Pencil}
          color="link"
          label={t('profile.rename')}
          onPress={() => setRenaming(true)}
          style={styles.rename}
          testID="profile-rename-button"
        />
      </View>
      <Tile tinted style={styles.level} testID="profile-level-card">
        <View style={layout.row}>
          <Icon shape={Trophy} color="link" />
          <AppText variant="section" style={layout.fill}>
            {t(`level.${levelFor(me.reputation_points)}`)}
          </AppText>
        </View>
        <ProgressBar label={outlook} fraction={progress?.fraction ?? 1} />
        <View>
          <AppText variant="label">{outlook}</AppText>
          <AppText variant="meta">{t('profile.howToEarn')}</AppText>
        </View>
        <NearbyLink fill="background" testID="profile-nearby-button" />
      </Tile>
      <Panel>
        <ListRow
          icon={Sparkles}
          label={t('profile.points')}
          value={format.number(me.reputation_points)}
          testID="profile-points-row"
        />
        <ListRow
          icon={Heart}
          label={t('profile.tips')}
          value={format.number(me.tip_balance)}
          testID="profile-tips-row"
        />
        {listsAnswers && (
          <ListRow
            icon={MessageCircle}
            label={t('profile.answers')}
            endIcon={ChevronRight}
            onPress={() => navigation.navigate('MyAnswers')}
            testID="profile-answers-button"
          />
        )}
        <ListRow
          icon={MapPin}
          label={t('alerts.followed')}
          endIcon={ChevronRight}
          onPress={() => navigation.navigate('FollowedPlaces')}
          testID="profile-follows-button"
        />
      </Panel>
      {renaming && <RenameSheet me={me} onClose={() => setRenaming(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  rename: { marginEnd: -SPACE.s },
  level: { padding: SPACE.m, borderRadius: RADIUS.floating },
});
