import { View } from 'react-native';
import Card from '@/components/Card';
import Text from '@/components/Text';
import { obstacleOf } from '@/features/Consent/disclosure';
import { useLocale } from '@/features/Settings/useLocale';
import RemedyLink from './RemedyLink';
import Row from './Row';
import { ContactSource, DocumentSource } from './Source';

/** The required rows, then the optional ones. The document is named above the first that it fills. */
export default function Rows({ disclosure, request, frozen }) {
  const { t } = useLocale();
  const { rows, sources, fields, missing } = disclosure;
  const firstDocumentRow = rows.find(({ source }) => source === 'document');
  const sendsBirthDate = fields.some(({ name }) => name === 'birthDate');
  const requiredTitle = t(missing.length ? 'consent.asked' : 'consent.exactly');
  // Once for each reason. The footer has the one for the obstacle, where it is always in view.
  const offersRemedy = (row) =>
    row.unavailable !== obstacleOf(disclosure) &&
    row === rows.findLast(({ unavailable }) => unavailable === row.unavailable);

  return [false, true].map((optional) => {
    const section = rows.filter((row) => row.optional === optional);
    if (section.length === 0) return null;
    const heading = (
      <Text variant="strong" heading={2}>
        {optional ? t('consent.optional') : requiredTitle}
      </Text>
    );
    const namesDocument = section.includes(firstDocumentRow) && sources.document.selectedId;
    return (
      <View key={optional} className="gap-2">
        {namesDocument ? (
          <DocumentSource
            heading={heading}
            source={sources.document}
            request={request}
            frozen={frozen}
          />
        ) : (
          heading
        )}
        <Card>
          {section.map((row) => (
            <View key={row.name}>
              <Row row={row} request={request} frozen={frozen} sendsBirthDate={sendsBirthDate} />
              {offersRemedy(row) && (
                <RemedyLink
                  reason={row.unavailable}
                  disclosure={disclosure}
                  className="-mt-3 self-start"
                />
              )}
              {row.source === row.name && (
                <ContactSource kind={row.source} source={sources[row.source]} frozen={frozen} />
              )}
            </View>
          ))}
        </Card>
      </View>
    );
  });
}
