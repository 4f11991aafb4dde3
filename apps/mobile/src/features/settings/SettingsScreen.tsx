import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { settingsWords } from '../../i18n/words/settings';
import { useWords } from '../../state/language';
import { useBusiness, useIsOwner } from '../../state/session';
import { Slot } from '../../ui/feature';
import { Heading, RowGroup, Rows } from '../../ui/layout';
import { LanguagePicker } from '../../ui/pickers/LanguagePicker';
import type { ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { BusinessSheet } from './BusinessSheet';

export function SettingsScreen({ navigation }: ScreenProps<'Settings'>) {
  const [words, common, business, isOwner] = [
    useWords(settingsWords),
    useWords(commonWords),
    useBusiness(),
    useIsOwner(),
  ];
  const [editing, setEditing] = useState(false);
  return (
    <Screen title={words.title}>
      <Heading>{common.language}</Heading>
      <LanguagePicker />
      <RowGroup title={words.shop}>
        <Rows>
          {isOwner && (
            <Row
              icon="storefront-outline"
              title={business.name}
              subtitle={words.shopDetails}
              chevron
              onPress={() => setEditing(true)}
            />
          )}
          <Row
            icon="account-multiple-outline"
            title={common.people.customer}
            chevron
            onPress={() => navigation.navigate('Parties', { role: 'customer' })}
          />
          <Row
            icon="truck-outline"
            title={common.people.supplier}
            chevron
            onPress={() => navigation.navigate('Parties', { role: 'supplier' })}
          />
        </Rows>
        <Slot name="settingsShop" />
      </RowGroup>
      <RowGroup title={words.records}>
        <Slot name="settingsRecords" />
      </RowGroup>
      <RowGroup title={words.app}>
        <Slot name="settingsApp" />
      </RowGroup>
      <Slot name="settingsEnd" />
      {editing && <BusinessSheet onClose={() => setEditing(false)} />}
    </Screen>
  );
}
