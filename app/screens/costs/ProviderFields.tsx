import { type ReactNode, useMemo } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import Chips from '../../components/Chips';
import TextField from '../../components/forms/TextField';
import { type Provider, providersOf } from '../../data/providers';
import { search } from '../../data/search';
import { useCosts } from '../../hooks/useCosts';

const OFFERED = 8;
const wordsOf = (provider: Provider): string => provider.name;

/** Who did the work and their number. Those used before are offered, narrowed by what is typed. */
export default function ProviderFields(): ReactNode {
  const { setValue } = useFormContext();
  const [typed = '', phone] = useWatch<Record<string, string>>({
    name: ['provider', 'providerPhone'],
  });
  const costs = useCosts();
  const known = useMemo(() => providersOf(costs ?? []), [costs]);
  const offered = search(known, typed, wordsOf).slice(0, OFFERED);
  const choose = (name: string): void => {
    const number = known.find(provider => provider.name === name)?.phone;
    setValue('provider', name, { shouldDirty: true });
    setValue('providerPhone', number || (name === typed ? phone : ''), {
      shouldDirty: true,
    });
  };

  return (
    <>
      <TextField
        name="provider"
        label="Who did the work (optional)"
        autoCapitalize="words"
        autoComplete="off"
      />
      {offered.length > 0 && (
        <Chips
          sideways
          name="Used before"
          choices={offered.map(({ name }) => ({ value: name, label: name }))}
          value={typed}
          onChange={choose}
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
    </>
  );
}
