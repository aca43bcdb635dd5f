import { nameKey } from '@household/core/rules/spelling';
import { type ReactNode, useMemo, useState } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import TextField from '../../components/forms/TextField';
import { type Provider, providersOf } from '../../data/providers';
import { search } from '../../data/search';
import { useCosts } from '../../hooks/useCosts';

const OFFERED = 8;
const wordsOf = (provider: Provider): string => provider.name;

/** The fields for who did the work and their phone number. Earlier providers that match the typed name are offered. */
export default function ProviderFields(): ReactNode {
  const {
    setValue,
    formState: { isSubmitted },
  } = useFormContext();
  const [typed = '', phone] = useWatch<Record<string, string>>({
    name: ['provider', 'providerPhone'],
  });
  const costs = useCosts();
  const known = useMemo(() => providersOf(costs ?? []), [costs]);
  const offered = search(known, typed, wordsOf).slice(0, OFFERED);
  const [clearedPhone, setClearedPhone] = useState('');
  const setPhone = (number: string): void =>
    setValue('providerPhone', number, { shouldDirty: true });

  // A phone number belongs to one provider, so a different name brings its own number or none.
  const rename = (name: string): void => {
    setValue('provider', name, {
      shouldDirty: true,
      shouldValidate: isSubmitted,
    });
    const key = nameKey(name);
    if (phone && (!typed || key === nameKey(typed))) return;
    if (phone) setClearedPhone(phone);
    setPhone(known.find(provider => provider.key === key)?.phone ?? '');
  };

  return (
    <>
      <TextField
        name="provider"
        label="Who did the work (optional)"
        autoCapitalize="words"
        autoComplete="off"
        onChangeText={rename}
      />
      {offered.length > 0 && (
        <Chips
          sideways
          name="Used before"
          choices={offered.map(({ name }) => ({ value: name, label: name }))}
          value={typed}
          onChange={rename}
        />
      )}
      {typed || phone ? (
        <TextField
          name="providerPhone"
          label="Their phone (optional)"
          inputMode="tel"
          autoComplete="off"
        />
      ) : null}
      {/* Correcting a typo in the name clears the number too, so the number is offered back. */}
      {typed && !phone && clearedPhone ? (
        <Button
          compact
          look="link"
          label={`Use ${clearedPhone} again`}
          onPress={() => setPhone(clearedPhone)}
        />
      ) : null}
    </>
  );
}
