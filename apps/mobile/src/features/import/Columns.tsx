/** Which sheet is read, and which column holds each field. */
import { FIELDS, missingColumn, withColumn, type Field, type Table } from '@shop-ledger/client/import';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { fieldNames } from '../../i18n/words/import-rows';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Chips } from '../../ui/choices';
import { Notice } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';

/** A, B, … Z, AA, as in a spreadsheet. */
function letterOf(column: number): string {
  return (
    (column >= 26 ? letterOf(Math.floor(column / 26) - 1) : '') + String.fromCharCode(65 + (column % 26))
  );
}

const SAMPLE_LENGTH = 60;
const short = (text: string | undefined) => text && [...text].slice(0, SAMPLE_LENGTH).join('');

function useNames({ kind, headings, samples }: Table) {
  const [words, fields, common] = [useWords(importWords), useWords(fieldNames), useWords(commonWords)];
  return {
    field: (field: Field): string =>
      field === 'name' && kind === 'debts' ? common.personName : fields[field],
    column: (column: number | undefined): string =>
      column === undefined ? words.noColumn : short(headings[column]) || words.column(letterOf(column)),
    sample: (column: number | undefined): string | undefined => short(samples[column ?? -1]),
  };
}

interface ColumnsProps {
  tables: readonly Table[];
  table: Table;
  onChange: (table: Table) => void;
}

function ColumnsSheet({ tables, table, onChange, onClose }: ColumnsProps & { onClose: () => void }) {
  const [words, common, names] = [useWords(importWords), useWords(commonWords), useNames(table)];
  const [field, setField] = useState<Field>();
  if (field) {
    const used = [...table.headings.keys()].filter(
      (column) => table.headings[column] || table.samples[column],
    );
    const pick = (column: number | undefined): void => {
      onChange(withColumn(table, field, column));
      setField(undefined);
    };
    return (
      <Sheet title={names.field(field)} onClose={() => setField(undefined)}>
        <Rows>
          {[undefined, ...used].map((column) => (
            <Row
              key={column ?? -1}
              chosen={column === table.columns[field]}
              title={names.column(column)}
              subtitle={names.sample(column)}
              onPress={() => pick(column)}
            />
          ))}
        </Rows>
      </Sheet>
    );
  }
  return (
    <Sheet title={words.columns} onClose={onClose} footer={<Button label={common.done} onPress={onClose} />}>
      {tables.length > 1 && (
        <Chips
          label={words.sheet}
          options={tables.map((each) => ({ value: each, label: each.sheet }))}
          value={tables.find(({ sheet }) => sheet === table.sheet)}
          onChange={onChange}
        />
      )}
      <Rows>
        {FIELDS[table.kind].map((each) => {
          const column = table.columns[each];
          const subtitle = [names.column(column), names.sample(column)].filter(Boolean).join(' · ');
          return (
            <Row
              key={each}
              title={names.field(each)}
              subtitle={subtitle}
              chevron
              onPress={() => setField(each)}
            />
          );
        })}
      </Rows>
    </Sheet>
  );
}

export function Columns(props: ColumnsProps) {
  const { table, tables } = props;
  const [words, names] = [useWords(importWords), useNames(table)];
  const [open, setOpen] = useState(false);
  const missing = missingColumn(table);
  const unpriced = table.kind === 'products' && table.columns.price === undefined && words.unpriced;
  const warning = missing ? words.needed(names.field(missing)) : table.guessed ? words.guessed : unpriced;
  const read = FIELDS[table.kind].filter((field) => table.columns[field] !== undefined);
  return (
    <>
      {warning && (
        <Notice signal={missing ? 'red' : 'amber'} message={warning} onPress={() => setOpen(true)} />
      )}
      <Rows>
        <Row
          title={tables.length > 1 ? `${words.columns} · ${table.sheet}` : words.columns}
          subtitle={read.map(names.field).join(', ')}
          chevron
          onPress={() => setOpen(true)}
          testID="import-columns"
        />
      </Rows>
      {open && <ColumnsSheet {...props} onClose={() => setOpen(false)} />}
    </>
  );
}
