import { useState } from 'react';
import Card from '@/components/Card';
import Confirmation from '@/components/Confirmation';
import ErrorNotice from '@/components/ErrorNotice';
import FieldRow from '@/components/FieldRow';
import Frame from '@/components/Frame';
import MenuRow from '@/components/MenuRow';
import Text from '@/components/Text';
import { eraseWallet, identifyWallet, useLeftWallets } from '@/features/Account/leftWallets';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

/** The phone keeps no address readable, so a wallet has only a number until its prompt is passed. */
export default function RemoveWallet({ navigation }) {
  const { t } = useLocale();
  const task = useTask();
  const ids = useLeftWallets();
  const [chosen, setChosen] = useState(null);

  if (chosen) {
    const footer = (
      <Confirmation
        title={t('account.delete.final')}
        text={t('auth.remove.goes')}
        task={task}
        label={t('auth.remove.confirm')}
        onCancel={() => setChosen(null)}
        onPress={() =>
          task.run(
            () => eraseWallet(chosen),
            () => navigation.goBack(),
          )
        }
      />
    );
    return (
      <Frame title={t('auth.remove.title')} footer={footer}>
        {chosen.address ? (
          <Card>
            <FieldRow verbatim label={t('account.account')} value={chosen.address} />
          </Card>
        ) : (
          <Text>{t('auth.remove.unreadable')}</Text>
        )}
      </Frame>
    );
  }
  return (
    <Frame title={t('auth.remove.title')}>
      <Text>{t('auth.remove.text')}</Text>
      <ErrorNotice error={task.error} />
      <Card>
        {ids.map((id, index) => (
          <MenuRow
            key={id}
            icon="wallet-outline"
            title={t('auth.remove.wallet', { number: index + 1 })}
            detail={t('auth.remove.walletText')}
            onPress={() => task.run(() => identifyWallet(id), setChosen)}
          />
        ))}
      </Card>
    </Frame>
  );
}
