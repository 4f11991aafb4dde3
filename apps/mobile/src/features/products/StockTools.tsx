import type { Id } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { importWords } from '../../i18n/words/import';
import { productWords } from '../../i18n/words/products';
import { useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useIsOwner } from '../../state/session';
import { Button } from '../../ui/Button';
import type { IconName } from '../../ui/Icon';
import { Buttons, Rows } from '../../ui/layout';
import { useRoutes } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { useRoom } from '../../ui/theme';

interface Tool {
  label: string;
  hint?: string;
  icon: IconName;
  open: () => void;
}

/** The owner's ways to correct stock, for any products or beginning with one. */
export function useCorrections(product?: Id): Tool[] {
  const [{ tools, toolHints }, routes, { choices }] = [useWords(productWords), useRoutes(), usePoints()];
  const tool = (
    name: 'count' | 'writeOff' | 'transfer',
    icon: IconName,
    route: 'Count' | 'WriteOff' | 'Transfer',
  ): Tool => ({
    label: tools[name],
    hint: toolHints[name],
    icon,
    open: () => routes.navigate(route, { product }),
  });
  return [
    tool('count', 'clipboard-check-outline', 'Count'),
    tool('writeOff', 'package-variant-closed-remove', 'WriteOff'),
    ...(choices.length > 1 ? [tool('transfer', 'swap-horizontal', 'Transfer')] : []),
  ];
}

/** In large text, a longer label does not fit a third of a small screen. */
const SHORT_LABEL = 9;

export function ToolButtons({ tools }: { tools: readonly Tool[] }) {
  if (useRoom().largeText && tools.some(({ label }) => label.length > SHORT_LABEL))
    return tools.map(({ label, open }) => <Button key={label} kind="soft" label={label} onPress={open} />);
  return (
    <Buttons>
      {tools.map(({ label, icon, open }) => (
        <Button key={label} kind="soft" stacked grow icon={icon} label={label} onPress={open} />
      ))}
    </Buttons>
  );
}

/** The everyday tools in a row, and the owner's others behind More. */
export function StockTools() {
  const [words, routes, isOwner, corrections] = [
    useWords(productWords),
    useRoutes(),
    useIsOwner(),
    useCorrections(),
  ];
  const common = useWords(commonWords);
  const { tools, toolHints } = words;
  const [open, setOpen] = useState(false);
  const toBuy: Tool = {
    label: tools.toBuy,
    hint: toolHints.toBuy,
    icon: 'cart-outline',
    open: () => routes.navigate('ToBuy'),
  };
  const { fromFile, productsHint } = useWords(importWords);
  const importing: Tool = {
    label: fromFile,
    hint: productsHint,
    icon: 'file-import-outline',
    open: () => routes.navigate('Import', { kind: 'products' }),
  };
  const others: Tool[] = [toBuy, ...corrections, importing];
  const pick = (tool: Tool): void => {
    setOpen(false);
    tool.open();
  };
  return (
    <>
      <ToolButtons
        tools={[
          { label: tools.arrival, icon: 'truck-outline', open: () => routes.navigate('Arrival') },
          { label: tools.review, icon: 'swap-vertical', open: () => routes.navigate('StockReview') },
          isOwner ? { label: common.more, icon: 'dots-horizontal', open: () => setOpen(true) } : toBuy,
        ]}
      />
      {open && (
        <Sheet title={words.stock} onClose={() => setOpen(false)}>
          <Rows>
            {others.map((tool) => (
              <Row
                key={tool.label}
                icon={tool.icon}
                title={tool.label}
                subtitle={tool.hint}
                onPress={() => pick(tool)}
              />
            ))}
          </Rows>
        </Sheet>
      )}
    </>
  );
}
