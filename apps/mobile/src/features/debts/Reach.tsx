/** The ways to reach a person: a call, a reminder and a statement. */
import { accountStatement, editParty, type Owing, type Party } from '@shop-ledger/client';
import type { ReactNode } from 'react';
import { debtsWords } from '../../i18n/words/debts';
import { openLink } from '../../platform/links';
import { useFormats, useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useBusiness, useShop, useToday } from '../../state/session';
import { Button, IconButton } from '../../ui/Button';
import type { IconName } from '../../ui/Icon';
import { Buttons } from '../../ui/layout';
import { Detail, Details } from '../../ui/pickers/details';
import { useSave, useShare } from '../../ui/save';
import { toast } from '../../ui/toast';
import { titleIn } from './lines';
import { messageLink, MESSENGERS, reminderText, statementText, type Messenger } from './messages';
import { useRights } from './rights';

const ICONS: Record<Messenger, IconName> = {
  WhatsApp: 'whatsapp',
  Telegram: 'send-outline',
  SMS: 'message-outline',
};

function useOpenLink(): (url: string) => Promise<boolean> {
  const words = useWords(debtsWords);
  return async (url) => {
    const opened = await openLink(url);
    if (!opened) toast.error(words.noApp);
    return opened;
  };
}

export function CallButton({ phone }: { phone: string }) {
  const [words, open] = [useWords(debtsWords), useOpenLink()];
  return <IconButton icon="phone-outline" label={words.call} onPress={() => open(`tel:${phone}`)} />;
}

export function StatementButton({ party }: { party: Party }) {
  const [words, shop, share, today] = [useWords(debtsWords), useShop(), useShare(), useToday()];
  const [formats, { name }, { viewed }] = [
    useFormats(party.language ?? undefined),
    useBusiness(),
    usePoints(),
  ];

  async function send(): Promise<void> {
    const statement = await shop.ask(accountStatement, { party: party.id, point: viewed });
    await share(statementText({ shop: name, party, today }, statement, formats, titleIn(formats)));
  }

  return <Button kind="soft" icon="file-document-outline" label={words.statement} grow onPress={send} />;
}

interface RemindProps {
  party: Party;
  owing: Owing;
  /** A button beside Remind. */
  children?: ReactNode;
}

export function Remind({ party, owing, children }: RemindProps) {
  const [words, share, open, { save }] = [useWords(debtsWords), useShare(), useOpenLink(), useSave()];
  const [today, may] = [useToday(), useRights()];
  const text = reminderText(useBusiness().name, owing, useFormats(party.language ?? undefined));
  const { phone } = party;

  async function remember(sending: Promise<boolean>): Promise<void> {
    if ((await sending) && may.write && party.remindedOn !== today)
      await save(editParty, { party: party.id, set: { remindedOn: today } });
  }

  return (
    <>
      <Buttons>
        <Button
          kind="soft"
          icon="message-text-outline"
          label={words.remind}
          grow
          onPress={() => remember(share(text))}
        />
        {children}
      </Buttons>
      {phone && (
        <Details>
          {MESSENGERS.map((messenger) => (
            <Detail
              key={messenger}
              icon={ICONS[messenger]}
              label={messenger}
              spoken={words.sendBy(messenger)}
              onPress={() => remember(open(messageLink(messenger, phone, text)))}
            />
          ))}
        </Details>
      )}
    </>
  );
}
