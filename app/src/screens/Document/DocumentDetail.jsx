import { useState } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import ButtonPair from '@/components/ButtonPair';
import Card from '@/components/Card';
import Confirmation from '@/components/Confirmation';
import DocumentBadges from '@/components/DocumentBadges';
import FieldRow from '@/components/FieldRow';
import Frame from '@/components/Frame';
import Notice from '@/components/Notice';
import { deleteDocument } from '@/features/Documents/changes';
import { selectDocument } from '@/features/Documents/documentsSlice';
import { hasCurrentMatch, needsFaceCheck } from '@/features/Documents/status';
import { useIsExpired } from '@/features/Documents/useIsExpired';
import { documentTitle } from '@/features/Documents/wording';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import ChipPhoto from './ChipPhoto';
import DocumentFields from './DocumentFields';

function Checks({ document }) {
  const { t, day, time } = useLocale();
  const { chipAuth, reason, faceMatch, verifiedAt } = document;
  const isExpired = useIsExpired(document);
  const isOutdated = faceMatch === 'match' && !hasCurrentMatch(document);
  const faceNote = (document.hasDrawnPhoto && 'face.drawing') || (isOutdated && 'face.outdated');
  return (
    <>
      {isExpired && <Notice kind="warning" text={t('enrolment.warnings.expired')} />}
      {chipAuth !== 'passed' && <Notice kind="warning" text={t('enrolment.warnings.notUsable')} />}
      {document.unread && chipAuth === 'passed' && !isExpired && (
        <Notice text={t('documents.earlierScan')} />
      )}
      <Card>
        <FieldRow
          label={t('documents.readAt', { day: day(verifiedAt), time: time(verifiedAt) })}
          value={t(`enrolment.results.${chipAuth}`)}
          gloss={chipAuth !== 'passed' && reason && t(`enrolment.reasons.${reason}`)}
        />
        <FieldRow
          label={t('documents.face')}
          value={t(`documents.faces.${faceMatch}`)}
          gloss={faceNote && t(faceNote)}
        />
      </Card>
    </>
  );
}

/** The main action is the step that the document still needs, if any. */
function Actions({ document, open, isAsking, setAsking, onDelete, task }) {
  const { t } = useLocale();
  const leadsOn = !useIsExpired(document) && needsFaceCheck(document);
  if (isAsking) {
    return (
      <Confirmation
        title={t('documents.deleteTitle')}
        text={t('documents.deleteText')}
        label={t('documents.confirmDelete')}
        task={task}
        onCancel={() => setAsking(false)}
        onPress={onDelete}
      />
    );
  }
  return (
    <>
      {leadsOn && (
        <Button
          kind={document.hasDrawnPhoto ? 'secondary' : 'primary'}
          icon="happy-outline"
          label={t('documents.checkFace')}
          onPress={open('FaceCheck')}
        />
      )}
      <ButtonPair>
        <Button kind="secondary" label={t('documents.delete')} onPress={() => setAsking(true)} />
        <Button
          kind={document.chipAuth === 'passed' ? 'secondary' : 'primary'}
          label={t('documents.scanAgain')}
          onPress={open('AddDocument')}
        />
      </ButtonPair>
    </>
  );
}

export default function DocumentDetail({ navigation, route }) {
  const { documentId } = route.params;
  const locale = useLocale();
  const document = useSelector((state) => selectDocument(state, documentId));
  const task = useTask();
  const [isAsking, setAsking] = useState(false);
  if (!document) return <Frame />;

  const open = (name) => () => navigation.navigate(name, { documentId });
  async function remove() {
    if (await task.run(() => deleteDocument(documentId))) navigation.goBack();
  }
  return (
    <Frame
      title={documentTitle(document, locale)}
      header={<DocumentBadges document={document} />}
      footer={<Actions {...{ document, task, open, isAsking, setAsking }} onDelete={remove} />}
    >
      <ChipPhoto document={document} />
      <Checks document={document} />
      <DocumentFields document={document} />
    </Frame>
  );
}
