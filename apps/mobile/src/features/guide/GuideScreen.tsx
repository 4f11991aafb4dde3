import { guideWords, TOPICS, type Topic } from '../../i18n/words/guide';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import type { IconName } from '../../ui/Icon';
import { Rows } from '../../ui/layout';
import { useRoutes, type ScreenProps } from '../../ui/routes';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';

const ICONS: Record<Topic, IconName> = {
  sale: 'basket-outline',
  weight: 'scale',
  credit: 'notebook-outline',
  arrival: 'truck-outline',
  mistakes: 'keyboard-return',
  shifts: 'cash-register',
  employee: 'account-plus-outline',
  safety: 'shield-check-outline',
};

export function GuideScreen({ navigation }: ScreenProps<'Guide'>) {
  const { title, topics } = useWords(guideWords);
  return (
    <Screen title={title}>
      <Rows>
        {TOPICS.map((topic) => (
          <Row
            key={topic}
            icon={ICONS[topic]}
            title={topics[topic].title}
            chevron
            onPress={() => navigation.navigate('GuideTopic', { topic })}
          />
        ))}
      </Rows>
    </Screen>
  );
}

export function GuideButton() {
  const [{ title }, routes] = [useWords(guideWords), useRoutes()];
  return <Button kind="plain" label={title} onPress={() => routes.navigate('Guide')} />;
}

export function GuideRow() {
  const [{ title }, routes] = [useWords(guideWords), useRoutes()];
  return (
    <Rows>
      <Row icon="help-circle-outline" title={title} chevron onPress={() => routes.navigate('Guide')} />
    </Rows>
  );
}
