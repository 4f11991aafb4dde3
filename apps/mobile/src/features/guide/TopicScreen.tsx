import { Image, StyleSheet, View } from 'react-native';
import { commonWords } from '../../i18n/words/common';
import { guideWords, TOPICS } from '../../i18n/words/guide';
import { BOLD } from '../../i18n/words/guide-buttons';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Card } from '../../ui/layout';
import type { ScreenProps } from '../../ui/routes';
import { Screen } from '../../ui/Screen';
import { Digits, Text } from '../../ui/Text';
import { GAP, RADIUS, useColors } from '../../ui/theme';
import { PICTURE_SIZE, PICTURES } from './pictures';

/** Past this, a long Tajik word is wider than a narrow phone. */
const MOST = 1.5;
/** Plainly smaller than the real screen, so that nobody taps its buttons. */
const PICTURE_SCALE = 0.7;

function Step({ number, text }: { number: number; text: string }) {
  return (
    <View accessible style={styles.step}>
      <Digits tone="muted" most={MOST}>
        {number}
      </Digits>
      <Text most={MOST} style={styles.words}>
        {text.split(BOLD).map((part, place) =>
          place % 2 === 0 ? (
            part
          ) : (
            <Text key={place} variant="strong" tone="green" most={MOST}>
              {part}
            </Text>
          ),
        )}
      </Text>
    </View>
  );
}

export function TopicScreen({ navigation, route }: ScreenProps<'GuideTopic'>) {
  const { topic } = route.params;
  const [{ topics }, common, source] = [
    useWords(guideWords),
    useWords(commonWords),
    useWords(PICTURES[topic]),
  ];
  const { title, steps, picture } = topics[topic];
  const next = TOPICS[TOPICS.indexOf(topic) + 1];
  return (
    <Screen title={title}>
      <Card style={styles.steps}>
        {steps.map((text, place) => (
          <Step key={place} number={place + 1} text={text} />
        ))}
      </Card>
      <Image
        source={source}
        accessible
        accessibilityLabel={picture}
        style={[styles.picture, { borderColor: useColors().muted }]}
      />
      {next ? (
        <Button
          kind="soft"
          label={`${common.next}: ${topics[next].title}`}
          onPress={() => navigation.replace('GuideTopic', { topic: next })}
        />
      ) : (
        <Button kind="soft" label={common.done} onPress={() => navigation.goBack()} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  steps: { gap: 12 },
  step: { flexDirection: 'row', gap: 10 },
  words: { flex: 1 },
  picture: {
    width: PICTURE_SIZE.width * PICTURE_SCALE,
    height: PICTURE_SIZE.height * PICTURE_SCALE,
    alignSelf: 'center',
    marginVertical: GAP,
    borderWidth: 1,
    borderRadius: RADIUS,
  },
});
