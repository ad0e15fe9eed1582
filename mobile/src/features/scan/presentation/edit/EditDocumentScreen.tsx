import { usePreventRemove } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useState } from 'react';
import { AppText, Loading, Notice, Screen, useLoaded } from '@/components';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppParamList, AppScreenProps } from '@/infrastructure/navigation/routes';
import { hasUnsavedWork } from '../../data/DraftStorage';
import { isNewPhoto } from '../../domain/documentEdit';
import { DarkStage } from '../DarkStage';
import { DARK_AND_STILL, editorScreens, RISING } from '../editorScreens';
import { discardEditQuestion, DiscardSheet } from '../KeepOrDiscard';
import { useDraft, useDraftState } from '../ScanContext';
import { AddPagesScreen } from './AddPagesScreen';
import { EditPagesScreen } from './EditPagesScreen';
import { SplitScreen } from './SplitScreen';
import { useEditedDocument } from './useEditedDocument';
import { WaitingEditCard } from './WaitingEditCard';

const Stack = createNativeStackNavigator<AppParamList>();

type Props = AppScreenProps<'EditDocument'>;

/** Leaves as soon as the edit is over, by being saved or discarded, and asks before it is left in any other way. */
function OpenEdit({ navigation, route }: Props) {
  const draft = useDraft();
  const over = useDraftState(({ editing }) => editing === null);
  const unsaved = useDraftState(hasUnsavedWork);
  const [cancelling, setCancelling] = useState(false);

  usePreventRemove(unsaved, () => setCancelling(true));
  useEffect(() => {
    if (over) navigation.goBack();
  }, [over, navigation]);
  useEffect(
    () =>
      navigation.addListener('beforeRemove', () => {
        if (!hasUnsavedWork(draft.store.getState())) void bestEffort(draft.discard());
      }),
    [navigation, draft],
  );

  return (
    <>
      <Stack.Navigator screenOptions={DARK_AND_STILL}>
        <Stack.Screen
          name="ScanPages"
          component={EditPagesScreen}
          initialParams={{ index: route.params.index ?? 0 }}
        />
        <Stack.Screen name="EditAddPages" component={AddPagesScreen} options={RISING} />
        <Stack.Screen name="EditSplit" component={SplitScreen} />
        {editorScreens(Stack)}
      </Stack.Navigator>
      {cancelling && (
        <DarkStage>
          <DiscardSheet question={discardEditQuestion()} onClose={() => setCancelling(false)} />
        </DarkStage>
      )}
    </>
  );
}

/** The page editor on a saved document. It needs the edit as its draft. There is one edit at a time. */
export function EditDocumentScreen(screen: Props) {
  const { navigation, route } = screen;
  const { documentId } = route.params;
  const draft = useDraft();
  const edited = useEditedDocument();
  const blocked = useDraftState((state) =>
    edited ? edited.id !== documentId && hasUnsavedWork(state) : state.pages.some(isNewPhoto),
  );
  const { value: open, error } = useLoaded([documentId, blocked], () =>
    blocked ? undefined : draft.openEdit(documentId).then(() => true),
  );
  if (open) return <OpenEdit {...screen} />;

  return (
    <DarkStage>
      <Screen title={t('scan.scanner.edit')} onBack={navigation.goBack}>
        {blocked ? (
          <>
            <AppText tone="secondary">{t('edit.waiting.first')}</AppText>
            <WaitingEditCard onResume={(id) => navigation.setParams({ documentId: id, index: 0 })} />
          </>
        ) : error === undefined ? (
          <Loading />
        ) : (
          <Notice tone="danger" text={describeError(error)} />
        )}
      </Screen>
    </DarkStage>
  );
}
