import { zodResolver } from '@hookform/resolvers/zod';
import { type DefaultValues, type FieldValues, useForm, type UseFormReturn } from 'react-hook-form';
import { z } from 'zod';
import type { Formats } from '../i18n/formats';
import { useWording } from '../i18n/useWording';
import type { Wording } from '../i18n/wording';

function describeIssue(issue: z.core.$ZodRawIssue, { t, formats }: Wording): string {
  if (issue.code === 'too_small') {
    if (issue.origin !== 'number') return t('form.required');
    return t(issue.inclusive ? 'form.atLeast' : 'form.above', {
      limit: formats.plain(Number(issue.minimum)),
    });
  }
  if (issue.code === 'too_big') {
    return t(issue.origin === 'number' ? 'form.atMost' : 'form.tooLong', {
      limit: formats.plain(Number(issue.maximum)),
    });
  }
  if (issue.code === 'invalid_type' && typeof issue.input === 'number') {
    return issue.expected === 'int'
      ? t('form.wholeNumber')
      : t('form.number', { example: formats.plain(1250.5) });
  }
  return t('form.required');
}

/** A form checked by the domain's own schema. A message set in the schema is a translation key. */
export function useValidatedForm<Typed extends FieldValues, Valid>(
  schema: z.ZodType<Valid, Typed>,
  defaultValues: DefaultValues<Typed>,
): UseFormReturn<Typed, unknown, Valid> {
  const wording = useWording();
  return useForm<Typed, unknown, Valid>({
    resolver: zodResolver(schema, { error: (issue) => describeIssue(issue, wording) }),
    defaultValues,
  });
}

/** A field's text as a number, to `.pipe()` into the domain's rule for it. */
export const typedNumber = (formats: Formats): z.ZodType<number, string> =>
  z.string().transform((text) => formats.parseNumber(text));

/** As `typedNumber`, with null for an empty field. */
export const typedOptionalNumber = (formats: Formats): z.ZodType<number | null, string> =>
  z.string().transform((text) => (text.trim() === '' ? null : formats.parseNumber(text)));
