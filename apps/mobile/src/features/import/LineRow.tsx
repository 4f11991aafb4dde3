/** One row of the file, with what becomes of it and why. */
import { formatPhone } from '@shop-ledger/client';
import { isSkipped, type Line, type Remark } from '@shop-ledger/client/import';
import type { ProductFields } from '@shop-ledger/ledger';
import type { Formats } from '../../i18n/formats';
import { fieldNames, importRowWords } from '../../i18n/words/import-rows';
import { useFormats } from '../../state/language';
import { Row } from '../../ui/Row';

function valuesOf({ name, price, cost, low, unit, barcodes }: Partial<ProductFields>, formats: Formats) {
  return {
    name,
    price: price === undefined ? price : formats.amount(price),
    cost: cost === undefined ? cost : formats.amount(cost),
    low: low === undefined ? low : formats.quantity(low),
    unit: unit && formats.unit(unit),
    barcodes: barcodes && (barcodes.join(', ') || '—'),
  };
}

function sentencesOf(remark: Remark, formats: Formats): string[] {
  const [words, fields] = [importRowWords[formats.language], fieldNames[formats.language]];
  switch (remark.code) {
    case 'updated': {
      const [was, set] = [valuesOf(remark.was, formats), valuesOf(remark.set, formats)];
      return (Object.keys(set) as (keyof typeof set)[])
        .filter((field) => set[field] !== undefined)
        .map((field) => `${fields[field]}: ${was[field]} → ${set[field]}`);
    }
    case 'stock_set':
      return [`${fields.stock}: ${formats.quantity(remark.app)} → ${formats.quantity(remark.file)}`];
    case 'stock_kept':
      return [words.stockKept(formats.quantity(remark.app), formats.quantity(remark.file))];
    case 'known_as':
      return [words.knownAs(remark.name)];
    default: {
      const quoted = remark.text === '' || remark.field === 'name' ? '' : ` «${remark.text}»`;
      return [`${fields[remark.field]}${quoted}: ${words.cells[remark.code]}`];
    }
  }
}

export function LineRow({ line }: { line: Line }) {
  const formats = useFormats();
  const words = importRowWords[formats.language];
  const { outcome, remarks, amount, stock, unit, phone, due } = line;
  const verdict = outcome === 'added' || outcome === 'updated' ? undefined : words.outcomes[outcome];
  const about = [words.row(line.row), phone && formatPhone(phone), verdict].filter(Boolean).join(' · ');
  return (
    <Row
      title={line.name}
      subtitle={[about, ...remarks.flatMap((remark) => sentencesOf(remark, formats))].join('\n')}
      subtitleTone={isSkipped(outcome) || remarks.length > 0 ? 'amber' : 'muted'}
      value={amount === undefined ? undefined : formats.amount(amount)}
      valueNote={due ? formats.date(due) : stock ? formats.quantity(stock, unit) : undefined}
      struck={isSkipped(outcome)}
      testID="import-line"
    />
  );
}
