import { Wordmark } from '../components/account/Wordmark';
import { ExternalLink } from '../components/common/icons';
import { ListRow } from '../components/common/ListRow';
import { Panel } from '../components/common/Panel';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { CommunityRules } from '../components/trust/CommunityRules';
import { useConfig } from '../hooks/useConfig';
import { useTranslation } from '../i18n/useTranslation';
import { useDevice } from '../store/hooks';

const CREDITS = [
  { use: 'font', work: 'Comfortaa (SIL OFL 1.1)', url: 'https://github.com/alexeiva/comfortaa' },
  { use: 'mapFont', work: 'Noto Sans (SIL OFL 1.1)', url: 'https://notofonts.github.io' },
  { use: 'icons', work: 'Lucide (ISC)', url: 'https://lucide.dev/license' },
  { use: 'countries', work: 'Unicode CLDR', url: 'https://www.unicode.org/license.txt' },
] as const;

function LinkRow({ url, ...row }: { label: string; hint?: string; url: string; testID?: string }) {
  const { system } = useDevice();
  return (
    <ListRow {...row} role="link" endIcon={ExternalLink} onPress={() => system.openUrl(url)} />
  );
}

export function AboutScreen() {
  const { t } = useTranslation();
  const { contact_url, privacy_url, attribution } = useConfig() ?? {};
  return (
    <ScreenFrame name="about" title={t('about.title')}>
      <ScrollPage>
        <Wordmark />
        {Boolean(contact_url ?? privacy_url) && (
          <Panel>
            {contact_url && (
              <LinkRow label={t('about.contact')} url={contact_url} testID="about-contact-link" />
            )}
            {privacy_url && (
              <LinkRow label={t('about.privacy')} url={privacy_url} testID="about-privacy-link" />
            )}
          </Panel>
        )}
        <CommunityRules />
        <Panel title={t('about.credits')}>
          {attribution?.map(({ text, url }) => (
            <LinkRow key={url} label={text} hint={t('tabs.map')} url={url} />
          ))}
          {CREDITS.map(({ use, work, url }) => (
            <LinkRow key={use} label={work} hint={t(`about.${use}`)} url={url} />
          ))}
        </Panel>
      </ScrollPage>
    </ScreenFrame>
  );
}
