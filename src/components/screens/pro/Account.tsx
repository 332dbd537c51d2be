import { useState, type ReactNode } from 'react';
import { AttemptBanner } from '@/components/domain/pro/AttemptBanner';
import { useAttempt } from '@/components/domain/pro/useAttempt';
import { Button } from '@/components/ui/controls/Button';
import { Badge } from '@/components/ui/feedback/Badge';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { TextField } from '@/components/ui/fields/TextField';
import { Card, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { replaceRecoveryCode, signIn, signOut, signUp, syncAccount } from '@/libs/api/account';
import { serverAddress } from '@/libs/api/address';
import type { ProState } from '@/libs/api/proState';
import { billing } from '@/libs/device/billing';
import { proStrings } from '@/libs/i18n/pro/pro';
import { commonStrings } from '@/libs/i18n/ui/common';
import { RecoveryCode } from './RecoveryCode';

function SignInForm({
  busy,
  onSubmit,
  children,
}: {
  busy: boolean;
  onSubmit: (code: string) => void;
  children: ReactNode;
}): ReactNode {
  const t = useStrings(proStrings);
  const [typed, setTyped] = useState('');
  const submit = (): void => onSubmit(typed);
  return (
    <Card>
      <Text variant="small">{t.accountHelp}</Text>
      <TextField
        label={t.code}
        value={typed}
        onChange={setTyped}
        onSubmitEditing={submit}
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
        testID="code-input"
      />
      {children}
      <Button label={t.signIn} disabled={busy} onPress={submit} testID="sign-in" />
    </Card>
  );
}

/** The optional account, whose one job is to carry PRO to another device. */
export function Account({ state }: { state: ProState }): ReactNode {
  const t = useStrings(proStrings);
  const { run, busy, notice } = useAttempt(useStrings(commonStrings).failure.failed);
  const [newCode, setNewCode] = useState<string>();
  const [asking, setAsking] = useState<'signOut' | 'replace'>();
  const close = (): void => setAsking(undefined);
  const create = (): void => run(() => signUp().then(setNewCode).then(syncAccount));

  if (!serverAddress()) return <Text tone="muted">{t.errors.noServer}</Text>;
  return (
    <Section title={t.account}>
      {state.signedIn && newCode && <RecoveryCode code={newCode} onKept={() => setNewCode(undefined)} />}
      {state.signedIn ? (
        <Card testID="signed-in">
          <Badge tone="success" label={t.signedIn} />
          <Text>{state.account.isPro ? t.accountHasPro : t.accountHasNone}</Text>
          <AttemptBanner text={notice} />
          <Button label={t.replaceCode} disabled={busy} onPress={() => setAsking('replace')} testID="replace-code" />
          <Button label={t.signOut} disabled={busy} onPress={() => setAsking('signOut')} testID="sign-out" />
          <Text variant="caption" tone="muted">
            {t.deletionHint}
          </Text>
        </Card>
      ) : (
        <SignInForm
          busy={busy}
          onSubmit={(code) => {
            setNewCode(undefined);
            run(() => signIn(code).then(syncAccount));
          }}
        >
          <AttemptBanner text={notice} />
        </SignInForm>
      )}
      {!state.signedIn && billing && (
        <Button kind="plain" label={t.signUp} disabled={busy} onPress={create} testID="sign-up" />
      )}
      <ConfirmSheet
        visible={asking === 'signOut'}
        title={t.signOut}
        text={t.signOutWarning}
        confirmLabel={t.signOut}
        onConfirm={() => run(signOut)}
        onClose={close}
      />
      <ConfirmSheet
        visible={asking === 'replace'}
        title={t.replaceCode}
        text={t.replaceWarning}
        confirmLabel={t.replaceCode}
        onConfirm={() => run(() => replaceRecoveryCode().then(setNewCode))}
        onClose={close}
      />
    </Section>
  );
}
