import { TEXT_LENGTHS, type MeChanges } from '@askyonder/core';
import { useState } from 'react';
import { useAction } from '../../hooks/useAction';
import { useMe } from '../../hooks/useMe';
import { useTranslation } from '../../i18n/useTranslation';
import { wordLengthProblem } from '../../i18n/wordError';
import { useUpdateMeMutation } from '../../lib/me';
import { TextField } from '../common/TextField';

/** The display name field and its save action, which also sends `changes`. */
export function useNameForm(changes: MeChanges, onSaved?: () => void) {
  const { t } = useTranslation();
  const [updateMe] = useUpdateMeMutation();
  const [name, setName] = useState(useMe()?.display_name ?? '');
  const [tried, setTried] = useState(false);
  const problem = wordLengthProblem(name, TEXT_LENGTHS.displayName, t);

  const save = useAction(async () => {
    setTried(true);
    if (problem) return;
    await updateMe({ ...changes, display_name: name }).unwrap();
    onSaved?.();
  });

  const field = (
    <TextField
      label={t('profile.name')}
      value={name}
      onChangeText={setName}
      max={TEXT_LENGTHS.displayName.max}
      error={(tried && problem) || save.error}
      autoCapitalize="words"
      autoComplete="nickname"
      enterKeyHint="done"
      testID="name-input"
    />
  );
  return { field, save };
}
