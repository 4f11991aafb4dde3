import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { barcodeWords } from '../../i18n/words/barcodes';
import { commonWords } from '../../i18n/words/common';
import { CodeCamera, openCamera, type CameraAccess, type CodeKind } from '../../platform/camera';
import { KeyboardScanner } from '../../platform/hardware-keyboard';
import { useWords } from '../../state/language';
import { IconButton } from '../Button';
import { useIsCurtained } from '../Curtain';
import { Loading, Notice } from '../feedback';
import { TextField } from '../fields';
import { Line } from '../layout';
import { Sheet } from '../Sheet';
import { Text } from '../Text';
import { RADIUS, useColors, useRoom } from '../theme';

interface CameraSheetProps {
  title: string;
  kind: CodeKind;
  /** The first code that is read or typed. Close the sheet then. */
  onCode: (code: string) => void;
  onClose: () => void;
}

function Viewfinder({ kind, onCode }: Pick<CameraSheetProps, 'kind' | 'onCode'>) {
  const [words, colors, { short }] = [useWords(barcodeWords), useColors(), useRoom()];
  const [access, setAccess] = useState<CameraAccess>();
  const [[torch, setTorch], curtained] = [useState(false), useIsCurtained()];
  useEffect(() => void openCamera().then(setAccess), []);

  if (access && access !== 'granted')
    return <Notice icon="camera-off-outline" message={words.camera[access]} />;
  return (
    <>
      <View style={[styles.picture, { height: short ? 220 : 280, backgroundColor: colors.toast }]}>
        {access && !curtained ? (
          <>
            <CodeCamera
              kind={kind}
              torch={torch}
              onCode={onCode}
              onFailure={() => setAccess('unavailable')}
            />
            <View style={[styles.frame, styles[kind], { borderColor: colors.onAction }]} />
          </>
        ) : (
          <Loading />
        )}
      </View>
      <Line>
        <Text variant="small" tone="muted" style={styles.aim}>
          {words.aim}
        </Text>
        <IconButton
          icon={torch ? 'flashlight-off' : 'flashlight'}
          label={torch ? words.torch.off : words.torch.on}
          onPress={() => setTorch(!torch)}
        />
      </Line>
    </>
  );
}

/** Reads one code. It can always be typed as well, so a refused camera stops nobody. */
export function CameraSheet({ title, kind, onCode, onClose }: CameraSheetProps) {
  const [words, common] = [useWords(barcodeWords), useWords(commonWords)];
  const [[typed, setTyped], curtained] = [useState(''), useIsCurtained()];
  const submit = (): unknown => typed.trim() !== '' && onCode(typed.trim());
  const field = (
    <TextField
      label={words.typeIt}
      value={typed}
      onChangeText={setTyped}
      onSubmitEditing={submit}
      autoCapitalize="none"
      autoCorrect={false}
      end={
        <IconButton
          icon="check"
          tone="green"
          label={common.done}
          disabled={typed.trim() === ''}
          onPress={submit}
        />
      }
    />
  );
  return (
    <Sheet title={title} onClose={onClose} footer={field}>
      <Viewfinder kind={kind} onCode={onCode} />
      {!curtained && <KeyboardScanner onCode={onCode} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: { borderRadius: RADIUS, overflow: 'hidden', alignItems: 'center', justifyContent: 'center' },
  frame: { borderWidth: 3, borderRadius: 12 },
  barcode: { width: '78%', height: '50%' },
  qr: { height: '76%', aspectRatio: 1 },
  aim: { flex: 1, marginLeft: 4 },
});
