import type { RestorePlan } from '@shop-ledger/client/backup';
import { backupWords } from '../../i18n/words/backup';
import { useFormats, useWords } from '../../state/language';
import { Notice } from '../../ui/feedback';
import { Card, FigureCard } from '../../ui/layout';
import { Fact } from '../../ui/Row';
import { Text } from '../../ui/Text';

const NAMES_SHOWN = 8;

function Names({ label, names }: { label: string; names: string[] }) {
  const { more } = useWords(backupWords).plan;
  if (names.length === 0) return null;
  const shown = names.slice(0, NAMES_SHOWN).join(', ');
  return (
    <Card style={{ gap: 2 }}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <Text>{names.length > NAMES_SHOWN ? more(shown, names.length - NAMES_SHOWN) : shown}</Text>
    </Card>
  );
}

/** What a backup holds, and what restoring it will change. */
export function Plan({ plan }: { plan: RestorePlan }) {
  const [{ holds, plan: words }, formats] = [useWords(backupWords), useFormats()];
  const { way, added, returning, changed, setAside } = plan;
  const changesNothing = added + returning.length + changed.length === 0 && !setAside;
  return (
    <>
      <FigureCard style={{ gap: 4 }}>
        <Text variant="strong">{plan.title}</Text>
        <Text variant="big">{formats.moment(plan.madeAt)}</Text>

        {(['entries', 'products', 'customers'] as const).map((part) => (
          <Fact key={part} label={holds[part]} value={formats.decimal(String(plan[part]))} />
        ))}
      </FigureCard>
      <Notice
        signal="green"
        icon="information-outline"
        message={changesNothing ? words.nothing : words[way]}
      />
      {setAside && <Notice message={words.setAside(setAside.title, setAside.entries)} />}
      {way === 'add' && added > 0 && (
        <Card>
          <Text>{words.added(added)}</Text>
        </Card>
      )}
      <Names label={words.returning} names={returning} />
      <Names label={words.changed} names={changed} />
    </>
  );
}
