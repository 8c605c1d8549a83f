import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useDispatch } from 'react-redux';
import Busy from '@/components/Busy';
import Skeleton from '@/components/Skeleton';
import { openRequest } from '@/features/Consent/opening';
import { useLocale } from '@/features/Settings/useLocale';
import ConsentFrame from './ConsentFrame';

export default function Loading({ link }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { t } = useLocale();
  useEffect(() => {
    const controller = new AbortController();
    dispatch(openRequest(controller.signal));
    return () => controller.abort();
  }, [dispatch, link]);

  return (
    <ConsentFrame
      title={t('consent.title')}
      footer={<Busy label={t('consent.opening')} onCancel={() => navigation.goBack()} />}
    >
      <Skeleton />
    </ConsentFrame>
  );
}
