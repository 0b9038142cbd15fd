import type { ReactNode } from 'react';
import { type Encoding, ENCODINGS } from '@/domain/import/table/decoding';
import { useWording } from '../i18n/useWording';
import { ChoiceRow } from './ChoiceSheet';

/** Letters that each encoding is used for, which tell more than its name and need no translation. */
const SPECIMENS: Partial<Record<Encoding, string>> = {
  'windows-1252': 'ã é ñ ü ø',
  'windows-1250': 'č ł ő ř ş',
  'windows-1251': 'Кириллица',
  'windows-1253': 'Ελληνικά',
  'windows-1254': 'Türkçe',
  'windows-1255': 'עברית',
  'windows-1256': 'العربية',
  'windows-1257': 'ā ė ļ õ ų',
  'windows-1258': 'Tiếng Việt',
  'windows-874': 'ไทย',
  gb18030: '简体中文',
  big5: '繁體中文',
  shift_jis: '日本語',
  'euc-kr': '한국어',
};

const CHOICES = ENCODINGS.map((value) => ({
  value,
  label: /^(windows|mac)/.test(value)
    ? value[0]!.toUpperCase() + value.slice(1)
    : value.toUpperCase(),
  hint: SPECIMENS[value],
}));

/** A list row that shows a file's text encoding and opens the others in a sheet. */
export function EncodingPicker({
  value,
  onChange,
}: {
  value: Encoding;
  onChange: (encoding: Encoding) => void;
}): ReactNode {
  const { t } = useWording();
  return (
    <ChoiceRow title={t('import.encoding')} choices={CHOICES} value={value} onChoose={onChange} />
  );
}
