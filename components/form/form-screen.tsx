import { usePathname, type Href } from 'expo-router';
import type { ReactNode } from 'react';

import { Button } from '@/components/ui/button';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { ROUTES } from '@/constants/routes';
import type { DraftControls } from '@/hooks/form/use-draft-form';
import { useLeavingQuestion } from '@/hooks/form/use-typing';
import { goBack } from '@/hooks/navigation';

import { DeleteButton } from './delete-button';
import { DraftNotice } from './draft-signs';

interface Props {
  title: string;
  draft: DraftControls;
  saveLabel?: string;
  /** Given for a record that already exists. */
  onDelete?(): unknown;
  children: ReactNode;
}

export function FormScreen({ title, draft, saveLabel = 'Save', onDelete, children }: Props) {
  // After a reload there is no screen behind this one, so Back opens the list that it belongs to.
  const list = (usePathname().replace(/\/[^/]*$/, '') || ROUTES.home) as Href;
  useLeavingQuestion(draft.draftKey);
  return (
    <Screen
      header={
        <InnerHeader
          title={title}
          onBack={() => goBack(list)}
          action={onDelete && <DeleteButton onPress={onDelete} />}
        />
      }
      footer={<Button label={saveLabel} busy={draft.saving} onPress={draft.submit} />}
    >
      <DraftNotice draft={draft} />
      {children}
    </Screen>
  );
}
