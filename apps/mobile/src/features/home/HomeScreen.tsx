import { homeFigures, openShift } from '@shop-ledger/client';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { homeWords } from '../../i18n/words/home';
import { placeNames } from '../../i18n/words/places';
import { useAnswer } from '../../state/answers';
import { useWords } from '../../state/language';
import { usePoints } from '../../state/points';
import { useBusiness, useIdentity, useIsOwner, useShop } from '../../state/session';
import { Button, IconButton, Tap } from '../../ui/Button';
import { EntryRow } from '../../ui/entries/EntryRow';
import { Slot } from '../../ui/feature';
import { Icon } from '../../ui/Icon';
import { Rows } from '../../ui/layout';
import { PointSheet } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Frame, Title } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { TARGET } from '../../ui/theme';
import { ProfitCard } from './ProfitCard';
import { Counters, Tiles } from './shortcuts';

/** The shop's name; or, with several points, which of them is shown. */
function Place() {
  const [words, { name }, { choices, viewed }] = [useWords(commonWords), useBusiness(), usePoints()];
  const [open, setOpen] = useState(false);
  const place = choices.find(({ id }) => id === viewed)?.name;
  if (choices.length < 2) {
    return (
      <View style={styles.place}>
        <Title>{place ?? name}</Title>
      </View>
    );
  }
  return (
    <>
      <Tap
        aria-label={`${words.point}: ${place ?? words.allPoints}`}
        onPress={() => setOpen(true)}
        style={styles.place}
      >
        <Text variant="title" size={(place?.length ?? 0) > 16 ? 17 : undefined} most={1.1} numberOfLines={2}>
          {place ?? words.allPoints}
        </Text>
        <Icon name="chevron-down" />
      </Tap>
      {open && <PointSheet purpose="viewed" onClose={() => setOpen(false)} />}
    </>
  );
}

export function HomeScreen({ navigation }: ScreenProps<'Home'>) {
  const [words, shop, me, isOwner] = [useWords(homeWords), useShop(), useIdentity(), useIsOwner()];
  const names = useWords(placeNames);
  const figures = useAnswer(homeFigures, { point: usePoints().viewed });

  async function newSale(): Promise<void> {
    if (isOwner || (await shop.ask(openShift, { member: me?.member }))) navigation.navigate('Sell');
    else navigation.navigate('OpenShift', { next: 'Sell' });
  }

  const header = (
    <>
      <Place />
      <Slot name="homeBadge" />
      <IconButton icon="cog-outline" label={names.settings} onPress={() => navigation.navigate('Settings')} />
    </>
  );
  return (
    <Frame
      header={header}
      footer={<Button icon="plus" label={names.newSale} onPress={newSale} disabled={me?.readOnly} />}
    >
      {figures && (
        <>
          <ProfitCard today={figures.today} />
          <Counters figures={figures} />
          <Tiles />
          {/* A notice can come at any moment, and must not push a tile from under the finger. */}
          <Slot name="homeNotice" />
          <Rows>
            {figures.latest.map((item) => (
              <EntryRow key={item.entry.id} item={item} />
            ))}
            <Row
              icon="format-list-bulleted"
              title={names.journal}
              subtitle={figures.latest.length === 0 ? words.nothingYet : undefined}
              chevron
              onPress={() => navigation.navigate('Journal')}
            />
          </Rows>
        </>
      )}
    </Frame>
  );
}

const styles = StyleSheet.create({
  place: { flex: 1, minHeight: TARGET, marginLeft: 10, flexDirection: 'row', alignItems: 'center', gap: 2 },
});
