import { useState } from 'react';
import { View } from 'react-native';
import Button from '@/components/Button';
import Camera from '@/components/Camera';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Text from '@/components/Text';
import TextField from '@/components/TextField';
import { useScanner } from '@/features/Scanner/useScanner';
import { useLocale } from '@/features/Settings/useLocale';

const QR_ONLY = { barcodeTypes: ['qr'] };

export default function Scanner() {
  const { t, errorText } = useLocale();
  const { take, error, clearError } = useScanner();
  const [pasted, setPasted] = useState('');
  const openPasted = () => take(pasted, 'link');

  function edit(text) {
    setPasted(text);
    clearError();
  }

  return (
    <Frame
      title={t('home.scan')}
      footer={<Button label={t('scanner.open')} disabled={!pasted.trim()} onPress={openPasted} />}
    >
      {error?.via === 'scanner' && <ErrorNotice error={error} />}
      <Camera
        label={t('scanner.viewfinder')}
        whyNeeded={t('scanner.whyCamera')}
        above={<Text>{t('scanner.aim')}</Text>}
        barcodeScannerSettings={QR_ONLY}
        onBarcodeScanned={({ data }) => take(data, 'scanner')}
      >
        <View className="h-2/3 w-2/3 rounded-sheet border-4 border-mint" />
      </Camera>
      <TextField
        label={t('scanner.paste')}
        inputMode="url"
        enterKeyHint="go"
        value={pasted}
        error={error?.via === 'link' && errorText(error)}
        onChangeText={edit}
        onSubmitEditing={openPasted}
      />
    </Frame>
  );
}
