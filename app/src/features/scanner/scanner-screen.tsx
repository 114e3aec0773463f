import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import { View } from 'react-native';

import { Banner } from '../../components/banner';
import { TextButton } from '../../components/button';
import { Field } from '../../components/field';
import { Group } from '../../components/group';
import { ModalPage } from '../../components/modal-page';
import { PageScroll } from '../../components/page';
import { Pill, Pills } from '../../components/pill';
import { Text } from '../../components/text';
import {
  BarcodeCamera,
  canOpenSettings,
  openCameraSettings,
  useCameraAccess,
} from '../../device/barcode-camera';
import { describeProblem } from '../../locales/problems';
import { useWording } from '../../locales/wording';
import type { RootProps } from '../../routing/routes';
import { tell } from '../../store/dialogs';
import { MARGIN, RADIUS, themedStyles } from '../../theme';
import { barcodeHint } from '../editor/barcode-field';
import { Places } from './places';
import { useLookUp } from './use-look-up';

export function ScannerScreen(props: RootProps<'Scanner'>) {
  const styles = useStyles();
  const wording = useWording();
  const { t } = wording;
  const { refusal, places, choose, forget, take } = useLookUp(props);
  const reportedAccess = useCameraAccess();
  const focused = useIsFocused();
  const [cameraFailed, setCameraFailed] = useState(false);
  const [typed, setTyped] = useState('');
  const access = cameraFailed ? 'absent' : reportedAccess;
  const product = refusal?.product;

  function openSettings() {
    if (canOpenSettings) openCameraSettings();
    else void tell(wording, t('actions.openSettings'), t('scanner.browserSettings'));
  }

  if (places) {
    return (
      <ModalPage title={t('actions.scanBarcode')}>
        <PageScroll>
          <Places places={places} onChoose={choose} />
        </PageScroll>
      </ModalPage>
    );
  }

  return (
    <ModalPage title={t('actions.scanBarcode')}>
      {access === 'granted' && (
        <View style={styles.camera}>
          <BarcodeCamera
            active={focused}
            onScan={({ value, type }) => take(value, type)}
            onError={() => setCameraFailed(true)}
          />
          <View style={styles.overlay}>
            <View style={styles.frame} />
            <Text variant="callout" tone="onNotice" style={styles.aim}>
              {t('scanner.aim')}
            </Text>
          </View>
        </View>
      )}
      <View style={access !== 'granted' && styles.fill}>
        <PageScroll>
          {(access === 'denied' || access === 'absent') && (
            <Banner tone="ok" icon="camera-off-outline" text={t(`scanner.${access}`)}>
              {cameraFailed ? (
                <TextButton
                  label={t('actions.tryAgain')}
                  tone="text"
                  onPress={() => setCameraFailed(false)}
                />
              ) : (
                (access === 'denied' || !canOpenSettings) && (
                  <TextButton
                    label={t('actions.openSettings')}
                    tone="text"
                    onPress={openSettings}
                  />
                )
              )}
            </Banner>
          )}
          <Group>
            <Field
              label={t('editor.barcode')}
              placeholder="0 12345 67890 5"
              autoCapitalize="none"
              autoCorrect={false}
              enterKeyHint="search"
              value={typed}
              onChangeText={text => {
                setTyped(text);
                forget();
              }}
              onSubmitEditing={() => take(typed)}
              error={describeProblem(refusal?.problem, wording)}
              hint={barcodeHint(typed, wording)}
              control={<Pill label={t('scanner.lookUp')} onPress={() => take(typed)} />}
            >
              {product !== undefined && (
                <Pills>
                  <Pill label={t('scanner.withoutDate')} onPress={() => take(product)} />
                </Pills>
              )}
            </Field>
          </Group>
        </PageScroll>
      </View>
    </ModalPage>
  );
}

const useStyles = themedStyles(palette => ({
  fill: { flex: 1 },
  camera: {
    flex: 1,
    marginHorizontal: MARGIN,
    marginBottom: 8,
    borderRadius: RADIUS,
    overflow: 'hidden',
    backgroundColor: palette.notice,
  },
  overlay: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'center',
    gap: MARGIN,
    padding: MARGIN,
    pointerEvents: 'none',
  },
  frame: {
    width: '85%',
    height: '40%',
    borderWidth: 3,
    borderRadius: 14,
    borderColor: palette.onNotice,
  },
  aim: {
    textAlign: 'center',
    padding: 8,
    borderRadius: RADIUS,
    overflow: 'hidden',
    backgroundColor: palette.notice,
  },
}));
