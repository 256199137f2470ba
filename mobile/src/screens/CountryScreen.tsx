import { useDeferredValue, useMemo, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { Search } from '../components/common/icons';
import { ListRow } from '../components/common/ListRow';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { SearchBox } from '../components/common/SearchBox';
import { StatusMessage } from '../components/common/StatusMessage';
import { searchCountries } from '../i18n/countries';
import { leftToRight, useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { SPACE } from '../styles/theme';

export function CountryScreen({ navigation }: ScreenProps<'Country'>) {
  const { t } = useTranslation();
  const language = useLanguage();
  const [typed, setTyped] = useState('');
  const query = useDeferredValue(typed);
  const countries = useMemo(() => searchCountries(query, language), [query, language]);
  return (
    <ScreenFrame name="country" kind="modal" title={t('signIn.country')}>
      <SearchBox
        autoFocus
        label={t('signIn.searchCountries')}
        value={typed}
        onChangeText={setTyped}
        testID="country-search-input"
      />
      <FlatList
        data={countries}
        keyExtractor={({ country }) => country}
        renderItem={({ item: { country, name, callingCode } }) => (
          <ListRow
            label={name}
            value={leftToRight(`+${callingCode}`)}
            onPress={() => navigation.popTo('SignIn', { country })}
            testID={`country-${country}-option`}
          />
        )}
        ListEmptyComponent={<StatusMessage icon={Search} title={t('signIn.noCountry')} />}
        initialNumToRender={16}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.list}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ list: { flexGrow: 1, paddingHorizontal: SPACE.l } });
