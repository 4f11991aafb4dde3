import { parties } from '@shop-ledger/client';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { debtsWords } from '../../i18n/words/debts';
import { usePagedAnswer } from '../../state/answers';
import { useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { Button } from '../../ui/Button';
import { optionsOf, Tabs } from '../../ui/choices';
import { Empty } from '../../ui/feedback';
import { SearchBox } from '../../ui/fields';
import { List } from '../../ui/List';
import { PartyRow } from '../../ui/pickers/PartyPicker';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { ROLES } from './DebtsScreen';
import { useRights } from './rights';

export function PartiesScreen({ navigation, route: { params } }: ScreenProps<'Parties'>) {
  const [words, common, may] = [useWords(debtsWords), useWords(commonWords), useRights()];
  const { role } = params;
  const [search, setSearch] = useState(params.search ?? '');
  const people = usePagedAnswer(parties, { role, search, point: usePoints().viewed });
  const add = (
    <Button
      icon="plus"
      label={common.newParty[role]}
      onPress={() => navigation.navigate('PartyForm', { role })}
    />
  );
  return (
    <Screen
      title={common.people[role]}
      fixed
      actions={<PointPicker purpose="viewed" />}
      footer={may.write && add}
    >
      <Tabs
        options={optionsOf(ROLES, common.people)}
        value={role}
        onChange={(other) => navigation.setParams({ role: other })}
      />
      <SearchBox value={search} onChangeText={setSearch} placeholder={common.nameOrPhone} />
      <List
        key={role}
        {...people}
        keyOf={(party) => party.id}
        render={(party) => (
          <PartyRow party={party} onPress={() => navigation.navigate('Party', { party: party.id })} />
        )}
        empty={
          search ? (
            <Empty icon="magnify" title={common.nothingFound} />
          ) : (
            <Empty icon="account-outline" title={words.nobody[role]} message={words.nobodyHint[role]} />
          )
        }
      />
    </Screen>
  );
}
