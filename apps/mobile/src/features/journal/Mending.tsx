/** Putting a mistake right: an entry is voided, and the owner may record it again on the right day. */
import { isVoided, recordAgain, voidEntry, type JournalItem } from '@shop-ledger/client';
import { isVoidable, type Entry } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { entryWords } from '../../i18n/words/entries';
import { journalWords } from '../../i18n/words/journal';
import { useFormats, useWords } from '../../state/language';
import { useIdentity, useIsOwner, useShop, useToday } from '../../state/session';
import { Button } from '../../ui/Button';
import { Problem } from '../../ui/feedback';
import { useConfirm } from '../../ui/overlays';
import { DayChips } from '../../ui/pickers/days';
import { useSave } from '../../ui/save';
import { Sheet } from '../../ui/Sheet';
import { Text } from '../../ui/Text';

function VoidButton({ entry }: { entry: Entry }) {
  const [words, { voided }] = [useWords(journalWords), useWords(entryWords)];
  const [{ save, problem, setProblem }, confirm, shop] = [useSave(), useConfirm(), useShop()];

  async function cancel(): Promise<void> {
    const tried = await shop.tryOut(voidEntry, { entry: entry.id });
    if (!tried.ok) return setProblem(tried);
    const withProduct = entry.type === 'opening' && entry.group;
    const message = withProduct ? `${words.voidMessage} ${words.voidsProduct}` : words.voidMessage;
    const question = { title: words.voidQuestion, message, confirm: words.void, cancel: words.keep };
    if (await confirm({ ...question, danger: true }))
      await save(voidEntry, { entry: entry.id }, { done: voided, inline: true });
  }

  return (
    <>
      <Problem of={problem} />
      <Button kind="danger" label={words.void} onPress={cancel} />
    </>
  );
}

function RecordAgainSheet({ entry, onClose }: { entry: Entry; onClose: () => void }) {
  const [words, common, formats] = [useWords(journalWords), useWords(commonWords), useFormats()];
  const [{ save, problem }, today] = [useSave(), useToday()];
  const [day, setDay] = useState(entry.day < today ? entry.day : today);

  async function submit(): Promise<void> {
    const done = `${common.saved} · ${formats.date(day)}`;
    if (await save(recordAgain, { entry: entry.id, day }, { done, inline: true })) onClose();
  }

  return (
    <Sheet
      title={words.recordAgain}
      onClose={onClose}
      footer={<Button label={common.save} onPress={submit} />}
    >
      <Text tone="muted">{words.sameAgain}</Text>
      <DayChips kind="past" value={day} onChange={setDay} />
      <Problem of={problem} />
    </Sheet>
  );
}

function RecordAgainButton({ entry }: { entry: Entry }) {
  const [words, [open, setOpen]] = [useWords(journalWords), useState(false)];
  return (
    <>
      <Button kind="soft" label={words.recordAgain} onPress={() => setOpen(true)} />
      {open && <RecordAgainSheet entry={entry} onClose={() => setOpen(false)} />}
    </>
  );
}

export function Mending({ item }: { item: JournalItem }) {
  const [isOwner, me, { entry }] = [useIsOwner(), useIdentity()?.member, item];
  if (isVoided(item)) return isOwner && !item.copied && <RecordAgainButton entry={entry} />;
  return isVoidable(entry.type) && (isOwner || entry.author === me) && <VoidButton entry={entry} />;
}
