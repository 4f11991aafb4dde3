import { OpenError } from '@shop-ledger/client';
import { Component, type ReactNode } from 'react';
import { View } from 'react-native';
import { commonWords } from '../i18n/words/common';
import { startupWords } from '../i18n/words/startup';
import { NoBrowserStorageError, OpenElsewhereError } from '../platform/storage-errors';
import { useWords } from '../state/language';
import { Button } from '../ui/Button';
import { Empty } from '../ui/feedback';
import { useConfirm } from '../ui/overlays';
import { useRoutes } from '../ui/routes';
import { Frame } from '../ui/Screen';
import { Text } from '../ui/Text';

function Failure({
  title,
  message,
  error,
  footer,
}: {
  title: string;
  message: string;
  error?: unknown;
  footer: ReactNode;
}) {
  return (
    <Frame footer={footer}>
      <View style={{ flexGrow: 1, justifyContent: 'center' }}>
        <Empty alone icon="alert-circle-outline" title={title} message={message} />
        {error instanceof Error && (
          <Text variant="small" size={12} tone="muted" center selectable>
            {error.message}
          </Text>
        )}
      </View>
    </Frame>
  );
}

function reasonOf(error: unknown): keyof (typeof startupWords)['en']['reasons'] {
  if (error instanceof OpenElsewhereError) return 'elsewhere';
  if (error instanceof NoBrowserStorageError) return 'noStorage';
  return error instanceof OpenError ? error.reason : 'unreadable';
}

export function OpenFailed({
  error,
  onRetry,
  onStartAfresh,
}: {
  error: unknown;
  onRetry: () => void;
  onStartAfresh: () => void;
}) {
  const [words, common, confirm] = [useWords(startupWords), useWords(commonWords), useConfirm()];
  const reason = reasonOf(error);
  const startAfresh = async (): Promise<void> => {
    const question = {
      title: words.startAfreshQuestion,
      message: words.startAfreshMessage,
      confirm: words.startAfresh,
    };
    if (await confirm({ ...question, danger: true })) onStartAfresh();
  };
  const footer = (
    <>
      <Button label={common.retry} onPress={onRetry} />
      {(reason === 'missing' || reason === 'unreadable') && (
        <Button kind="plain" label={words.startAfresh} onPress={startAfresh} />
      )}
    </>
  );
  return (
    <Failure
      title={words.failed}
      message={words.reasons[reason]}
      error={reason === 'unreadable' && error}
      footer={footer}
    />
  );
}

function ScreenFailed({ error, onRetry }: { error: unknown; onRetry: () => void }) {
  const [words, common, routes] = [useWords(startupWords), useWords(commonWords), useRoutes()];
  const footer = (
    <>
      <Button label={common.retry} onPress={onRetry} />
      {routes.canGoBack() && <Button kind="plain" label={common.back} onPress={() => routes.goBack()} />}
    </>
  );
  return <Failure title={words.screenFailed} message={words.recordsSafe} error={error} footer={footer} />;
}

/** Keeps one screen's fault from taking the app down. */
export class ScreenBoundary extends Component<{ children: ReactNode }, { failure?: { error: unknown } }> {
  override state: { failure?: { error: unknown } } = {};

  static getDerivedStateFromError(error: unknown): { failure: { error: unknown } } {
    return { failure: { error } };
  }

  override render(): ReactNode {
    const { failure } = this.state;
    if (!failure) return this.props.children;
    return <ScreenFailed error={failure.error} onRetry={() => this.setState({ failure: undefined })} />;
  }
}
