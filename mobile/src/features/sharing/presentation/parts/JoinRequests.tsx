import type { JoinRequest } from '@pdf-scanner-vault/protocol';
import { useEffect, useState } from 'react';
import { ButtonRow, hideToast, Notice, Sheet, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useSharing } from '../SharingContext';

/** Answers those requests only, and so nobody who came after the owner looked. */
function useAnswer(requests: JoinRequest[]) {
  const sharing = useSharing();
  return useAction((allow: boolean) =>
    sharing.command((host) => requests.forEach(({ id }) => host.answerJoinRequest(id, allow))),
  ).run;
}

/** Those who wait for the owner's tap. It takes the room of one notice, however many they are. */
export function JoinRequests({ requests }: { requests: JoinRequest[] }) {
  const [reviewing, setReviewing] = useState(false);
  const answerAll = useAnswer(requests);
  // The toast that announces a request would hide this.
  useEffect(hideToast, [requests]);
  const questions = requests.map((request) => <JoinQuestion key={request.id} request={request} />);

  return (
    <>
      {requests.length === 1 ? (
        !reviewing && questions
      ) : (
        <Notice tone="warning" text={t('sharing.quick.crowd', { count: requests.length })}>
          <ButtonRow>
            <TextButton
              compact
              variant="outline"
              title={t('sharing.quick.review')}
              onPress={() => setReviewing(true)}
            />
            <TextButton compact title={t('sharing.quick.allowAll')} onPress={() => answerAll(true)} />
          </ButtonRow>
        </Notice>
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
    </>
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
