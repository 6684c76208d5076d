import lightBulb from '@iconify-icons/fluent-emoji-flat/light-bulb';
import scroll from '@iconify-icons/fluent-emoji-flat/scroll';
import shield from '@iconify-icons/fluent-emoji-flat/shield';
import sparklingHeart from '@iconify-icons/fluent-emoji-flat/sparkling-heart';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { CreditSections } from '@/app/document/credit-sections';
import type { DocumentId, ParentScreenProps } from '@/app/navigation/routes';
import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SectionCard } from '@/components/ui/section-card';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { FREE_DAILY_PASSAGE_LIMIT } from '@/lib/domain/reading/free-limit';

const DOCUMENT_PICTURES: Record<DocumentId, PictureData> = {
  help: lightBulb,
  privacy: shield,
  terms: scroll,
  credits: sparklingHeart,
};

function TextSections({
  documentId,
}: {
  documentId: Exclude<DocumentId, 'credits'>;
}): ReactElement[] {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();
  const sections = t(`documents.${documentId}.sections`, {
    returnObjects: true,
    limit: FREE_DAILY_PASSAGE_LIMIT,
  });

  return Object.values(sections).map(({ heading, body }) => (
    <SectionCard key={heading} title={heading}>
      <AppText variant={isLargeWindow ? 'body' : 'label'} color="muted">
        {body}
      </AppText>
    </SectionCard>
  ));
}

export function DocumentScreen({ navigation, route }: ParentScreenProps<'Document'>): ReactElement {
  const { t } = useTranslation();
  const { isNarrow, isLargeWindow } = useWindowSizeClass();
  const { documentId } = route.params;

  return (
    <ScreenLayout
      header={
        <ScreenHeader title={t(`documents.${documentId}.title`)} onBack={navigation.goBack} />
      }
    >
      <TintedCard accent="primary" className="flex-row items-center gap-3 p-4">
        {!isNarrow && (
          <Picture icon={DOCUMENT_PICTURES[documentId]} size={isLargeWindow ? 72 : 48} />
        )}
        <AppText variant={isLargeWindow ? 'bodyBold' : 'labelBold'} className="flex-1">
          {t(`documents.${documentId}.summary`)}
        </AppText>
      </TintedCard>
      {documentId === 'credits' ? <CreditSections /> : <TextSections documentId={documentId} />}
    </ScreenLayout>
  );
}
