import { useDeferredValue } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import Card from '@/components/Card';
import DocumentBadges from '@/components/DocumentBadges';
import Frame from '@/components/Frame';
import Isolated from '@/components/Isolated';
import MenuRow from '@/components/MenuRow';
import Text from '@/components/Text';
import { trustScore } from '@/features/Documents/trustScore';
import { useIsExpired } from '@/features/Documents/useIsExpired';
import { documentValue } from '@/features/Documents/values';
import { documentTitle, numberEnding } from '@/features/Documents/wording';
import { useLocale } from '@/features/Settings/useLocale';
import Reminders, { AddressNeeded } from './Reminders';
import Shortcuts from './Shortcuts';
import TrustGauge from './TrustGauge';

const CARDS_IN_SIGHT = 5;

function DocumentCard({ document, onPress }) {
  const locale = useLocale();
  const { t, documentDate } = locale;
  const { expiryDate } = document;
  const until = useIsExpired(document) ? 'home.expiredOn' : 'home.validUntil';
  return (
    <Card>
      <MenuRow title={documentTitle(document, locale)} onPress={onPress}>
        <Text variant="label">
          <Isolated>{`${documentValue(document, 'name')} ${numberEnding(document)}`}</Isolated>
        </Text>
        {expiryDate && (
          <Text variant="label" tone="muted">
            {t(until, { date: documentDate(expiryDate) })}
          </Text>
        )}
        <DocumentBadges document={document} />
      </MenuRow>
    </Card>
  );
}

export default function Home({ navigation }) {
  const { t } = useLocale();
  const documents = useSelector((state) => state.documents);
  const contacts = useSelector((state) => state.contacts);
  // Cards below the fold, or under a waiting request, follow the first frame.
  const cardCount = useDeferredValue(Infinity, navigation.isFocused() ? CARDS_IN_SIGHT : 0);
  const open = (route, params) => () => navigation.navigate(route, params);
  return (
    <Frame
      start={null}
      title={t('common.appName')}
      header={<TrustGauge score={trustScore(documents, contacts)} />}
      footer={<Button icon="qr-code-outline" label={t('home.scan')} onPress={open('Scanner')} />}
    >
      <AddressNeeded />
      <Text variant="strong" heading={2}>
        {t('home.documents')}
      </Text>
      {documents.slice(0, cardCount).map((document) => (
        <DocumentCard
          key={document.id}
          document={document}
          onPress={open('DocumentDetail', { documentId: document.id })}
        />
      ))}
      <Card tinted={!documents.length}>
        <MenuRow
          icon="add-circle-outline"
          title={t(documents.length ? 'home.addDocument' : 'home.addFirst')}
          detail={!documents.length && t('home.addFirstText')}
          onPress={open('AddDocument')}
        />
      </Card>
      <Shortcuts />
      <Reminders />
    </Frame>
  );
}
