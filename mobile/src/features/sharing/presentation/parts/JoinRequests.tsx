import type { JoinRequest } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ButtonRow, hideToast, Notice, Sheet, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import { useSharing } from '../SharingContext';

/** Answers those requests only, and so nobody who came after the owner looked. */
function useAnswer(requests: JoinRequest[]) {
  const sharing = useSharing();
  return useAction((allow: boolean) =>
    sharing.command((host) => requests.forEach(({ id }) => host.answerJoinRequest(id, allow))),
  ).run;
}

/** Those who wait for the owner's tap. The first keeps its place, so "Let in" never turns into "Let all in". */
export function JoinRequests({ requests }: { requests: JoinRequest[] }) {
  const [reviewing, setReviewing] = useState(false);
  const answerAll = useAnswer(requests);
  // The toast that announces a request would hide this.
  useEffect(hideToast, [requests]);
  const questions = requests.map((request) => <JoinQuestion key={request.id} request={request} />);

  return (
    <View style={styles.stack}>
      {!reviewing && questions[0]}
      {requests.length > 1 && (
        <ButtonRow>
          <TextButton
            compact
            variant="ghost"
            title={t('sharing.quick.review', { count: requests.length })}
            onPress={() => setReviewing(true)}
          />
          <TextButton
            compact
            variant="secondary"
            title={t('sharing.quick.allowAll')}
            onPress={() => answerAll(true)}
          />
        </ButtonRow>
      )}
      {reviewing && (
        <Sheet
          title={t('sharing.quick.waiting')}
          onClose={() => setReviewing(false)}
          footer={
            <TextButton
              variant="outline"
              title={t('sharing.quick.refuseAll')}
              onPress={() => answerAll(false)}
            />
          }
        >
          {questions}
        </Sheet>
      )}
    </View>
  );
}

function JoinQuestion({ request }: { request: JoinRequest }) {
  const { browser, number } = request;
  const answer = useAnswer([request]);
  return (
    <Notice tone="warning" text={t('sharing.quick.request', { browser, number })}>
      <ButtonRow>
        <TextButton
          compact
          variant="outline"
          title={t('sharing.quick.refuse')}
          onPress={() => answer(false)}
        />
        <TextButton compact title={t('sharing.quick.allow')} onPress={() => answer(true)} />
      </ButtonRow>
    </Notice>
  );
}

const styles = StyleSheet.create({ stack: { gap: space.s } });
