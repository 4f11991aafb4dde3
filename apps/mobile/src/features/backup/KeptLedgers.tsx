import type { KeptLedger } from '@shop-ledger/client';
import { useState } from 'react';
import { backupWords } from '../../i18n/words/backup';
import { commonWords } from '../../i18n/words/common';
import { useFormats, useWords } from '../../state/language';
import { usePhone } from '../../state/phone';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { Rows } from '../../ui/layout';
import { useConfirm } from '../../ui/overlays';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { useRefusalText } from '../../ui/steps';
import { Text } from '../../ui/Text';

function KeptSheet({ kept: { name, title, unsent }, onClose }: { kept: KeptLedger; onClose: () => void }) {
  const [{ kept: words }, common, { account }] = [useWords(backupWords), useWords(commonWords), usePhone()];
  const [confirm, say] = [useConfirm(), useRefusalText()];
  const [problem, setProblem] = useState<string>();
  async function open(): Promise<void> {
    const outcome = await account.openInstead({ name });
    if (!outcome.ok) setProblem(say(outcome));
  }
  async function remove(): Promise<void> {
    const message = unsent > 0 ? words.unsent(title, unsent) : words.sent(title);
    if (!(await confirm({ title: words.remove, message, confirm: common.delete, danger: true }))) return;
    const outcome = await account.removeKept(name);
    if (outcome.ok) onClose();
    else setProblem(say(outcome));
  }
  const footer = (
    <>
      <Problem of={problem} />
      <Button label={words.open} onPress={open} />
      <Button kind="danger" label={common.delete} onPress={remove} />
    </>
  );
  return (
    <Sheet title={title} onClose={onClose} footer={footer}>
      <Text tone="muted">{words.message}</Text>
    </Sheet>
  );
}

/** The way back to what a restore, or signing in to another shop, has set aside. */
export function KeptLedgers() {
  const [{ kept: words }, formats, { account }] = [useWords(backupWords), useFormats(), usePhone()];
  const [chosen, setChosen] = useState<KeptLedger>();
  const kept = account.kept().reverse();
  return (
    <>
      <Rows>
        {kept.map((each) => (
          <Row
            key={each.name}
            testID="kept-ledger"
            icon="archive-outline"
            title={each.title}
            subtitle={words.since(formats.moment(each.closedAt))}
            chevron
            onPress={() => setChosen(each)}
          />
        ))}
      </Rows>
      {chosen && <KeptSheet kept={chosen} onClose={() => setChosen(undefined)} />}
    </>
  );
}
