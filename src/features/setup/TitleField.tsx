import type { TextInputProps } from 'react-native';
import { MAX_TITLE_LENGTH, tidyTitle } from '@/core/library/show';
import { useMessages } from '@/i18n/useMessages';
import { TextField } from '@/ui/TextField';

export function TitleField(input: TextInputProps & { readonly value: string }) {
  const t = useMessages();
  return (
    <TextField
      label={t.setup.showTitle}
      error={tidyTitle(input.value) ? undefined : t.setup.titleMissing}
      maxLength={MAX_TITLE_LENGTH}
      returnKeyType="done"
      {...input}
    />
  );
}
