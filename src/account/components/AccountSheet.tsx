import type { Account } from '@marine/core/shapes/account';
import { router } from 'expo-router';

import { deleteAccount, signOut } from '@/account/accountActions';
import { SignInForm } from '@/account/components/SignInForm';
import { failureText } from '@/account/failureWords';
import { accountMessages } from '@/account/locales/accountMessages';
import { useAccount } from '@/account/session';
import { syncNow, useSyncStatus } from '@/account/sync';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { askToConfirm } from '@/ui/dialog';
import { Group } from '@/ui/Group';
import { RoundButton } from '@/ui/RoundButton';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { useBusy } from '@/ui/useBusy';

/** The way to the Account screen, saying who is signed in. */
export function AccountRow() {
  const t = useMessages(accountMessages);
  const account = useAccount();
  return (
    <Row
      icon="account"
      title={t('title')}
      detail={account?.email ?? t('signedOut')}
      onPress={() => router.push('/account')}
    />
  );
}

function SyncRow() {
  const format = useFormat();
  const t = accountMessages[format.language];
  const now = useNow();
  const { pending, syncedAt } = useSyncStatus();
  const [busy, retry] = useBusy(syncNow);
  return (
    <Row
      testID="sync-status"
      icon={pending ? 'clock' : 'check'}
      title={t(pending ? 'pending' : 'synced')}
      detail={syncedAt ? t('lastSynced', { ago: format.ago(syncedAt, now) }) : undefined}
      controls={
        <RoundButton
          icon="refresh"
          color="accent"
          label={t('syncNow')}
          busy={busy}
          onPress={retry}
        />
      }
    />
  );
}

function AccountDetails({ account: { email } }: { account: Account }) {
  const { language, sentences } = useFormat();
  const t = accountMessages[language];
  const { problem } = useSyncStatus();
  const [deleting, startDeletion] = useBusy(deleteAccount);

  async function confirmDeletion(): Promise<void> {
    const confirmed = await askToConfirm({
      title: t('deleteTitle', { email }),
      text: t('deleteText'),
      action: t('delete'),
    });
    if (confirmed) await startDeletion();
  }

  const whyPending = problem
    ? sentences([failureText({ code: problem }, language), t('pendingDetail')])
    : undefined;
  const action = { accessory: null, disabled: deleting };
  return (
    <>
      <Group footnote={whyPending}>
        <Row icon="account" title={email} detail={t('signedIn')} />
        <SyncRow />
      </Group>
      <Group footnote={t('signOutNote')}>
        <Row {...action} color="accent" title={t('signOut')} onPress={signOut} />
        <Row {...action} color="redInk" title={t('delete')} onPress={confirmDeletion} />
      </Group>
    </>
  );
}

export function AccountSheet() {
  const t = useMessages(accountMessages);
  const account = useAccount();
  return (
    <Sheet title={t('title')}>
      {account && <AccountDetails account={account} />}
      {account === null && <SignInForm />}
    </Sheet>
  );
}
