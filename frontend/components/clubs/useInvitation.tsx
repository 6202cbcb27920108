import { zodResolver } from '@hookform/resolvers/zod';
import { type UseQueryOptions, useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useForm, useFormState, useWatch } from 'react-hook-form';
import { invitationCode } from '@bowls/domain/clubs';
import { useSubmit } from '@/hooks/useSubmit';
import { Banner } from '../common/Banner';
import { Card } from '../common/Card';
import { TextField } from '../forms/fields';

interface Options<Offer> {
  lookUp: (code: string) => UseQueryOptions<Offer, Error, Offer, string[]>;
  accept: (code: string) => Promise<unknown>;
  /** Says where a code comes from. */
  hint: string;
}

/** The form for an invitation's code. Someone who followed a link learns what it offers, or that it is no good, before accepting. */
export function useInvitation<Offer>({ lookUp, accept, hint }: Options<Offer>) {
  const { '#': linked = '' } = useLocalSearchParams<{ '#'?: string }>();
  const form = useForm({ resolver: zodResolver(invitationCode), values: { code: linked } });
  const { control } = form;
  const isAsLinked = useWatch({ control, name: 'code' }) === linked;
  const fault = useFormState({ control }).errors.code;
  const { data, error, isLoading } = useQuery({ ...lookUp(linked), enabled: linked !== '' });
  const accepting = useSubmit(form, ({ code }) => accept(code));

  const codeBox = (
    <>
      {isAsLinked && !fault && <Banner message={error?.message} />}
      <Card>
        <TextField
          control={control}
          name="code"
          label="Invitation code"
          hint={hint}
          autoCapitalize="characters"
          autoCorrect={false}
          onSubmitEditing={accepting.submit}
        />
      </Card>
    </>
  );
  return { offer: isAsLinked ? data : undefined, isLoading, accepting, codeBox };
}
