import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { SectionList, View } from 'react-native';
import Badge from '@/components/Badge';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Isolated from '@/components/Isolated';
import MenuRow from '@/components/MenuRow';
import Message from '@/components/Message';
import Skeleton from '@/components/Skeleton';
import Text from '@/components/Text';
import { fieldLabels } from '@/features/Consent/wording';
import { endingOf, mayBeWithSite } from '@/features/History/historySlice';
import { useHistory } from '@/features/History/useHistory';
import { useLocale } from '@/features/Settings/useLocale';

const BADGES = { sent: 'good', approved: 'good', unconfirmed: 'warning', failed: 'warning' };
const LIST_PADDING = { paddingHorizontal: 20, paddingBottom: 16 };

/** What was shared, or else what was asked. Entries from release 0.2.0 do not have the latter. */
function summaryOf(entry, locale) {
  const { t } = locale;
  if (mayBeWithSite(entry)) return fieldLabels(entry.fieldNames, locale) || t('history.noData');
  const { mode, askedNames = [] } = entry;
  const asked = mode === 'login_only' ? t('history.login') : fieldLabels(askedNames, locale);
  return asked && `${t('history.askedFor')} ${asked}`;
}

const Entry = memo(function Entry({ entry }) {
  const navigation = useNavigation();
  const locale = useLocale();
  const { t } = locale;
  const { requesterDomain, requesterName, requesterVerified, at } = entry;
  const ending = endingOf(entry);
  const summary = summaryOf(entry, locale);
  return (
    <View className="pt-2">
      <Card>
        <MenuRow
          title={<Isolated>{requesterDomain}</Isolated>}
          detail={
            requesterVerified ? <Isolated auto>{requesterName}</Isolated> : t('common.notVerified')
          }
          onPress={() => navigation.navigate('HistoryDetail', { entryId: entry.id })}
        >
          {Boolean(summary) && <Text variant="label">{summary}</Text>}
          <View className="flex-row flex-wrap items-center gap-2 pt-1">
            <Badge kind={BADGES[ending] ?? 'neutral'} label={t(`outcomes.${ending}.badge`)} />
            <Text variant="label" tone="muted">
              {locale.time(at)}
            </Text>
          </View>
        </MenuRow>
      </Card>
    </View>
  );
});

export default function History({ navigation }) {
  const { t, day } = useLocale();
  const { sections, error, retry, showMore } = useHistory();

  if (!sections)
    return (
      <Frame title={t('home.history')}>
        {error ? <ErrorNotice error={error} onRetry={retry} /> : <Skeleton />}
      </Frame>
    );
  if (sections.length === 0) {
    return (
      <Frame
        title={t('home.history')}
        footer={
          <Button
            icon="qr-code-outline"
            label={t('home.scan')}
            onPress={() => navigation.navigate('Scanner')}
          />
        }
      >
        <Message icon="time-outline" title={t('history.empty')} text={t('history.emptyText')} />
      </Frame>
    );
  }
  return (
    <Frame list title={t('home.history')}>
      <SectionList
        sections={sections}
        contentContainerStyle={LIST_PADDING}
        stickySectionHeadersEnabled={false}
        onEndReached={showMore}
        onEndReachedThreshold={2}
        ListFooterComponent={<ErrorNotice error={error} onRetry={retry} />}
        renderSectionHeader={({ section }) => (
          <Text variant="strong" heading={2} className="pt-5">
            {day(section.at)}
          </Text>
        )}
        renderItem={({ item }) => <Entry entry={item} />}
      />
    </Frame>
  );
}
