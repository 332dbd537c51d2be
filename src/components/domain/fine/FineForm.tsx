import { useState, type ReactNode, type Ref } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { ChallengeFields } from '@/components/domain/notice/ChallengeFields';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { NoticeExplanation } from '@/components/domain/notice/NoticeExplanation';
import { NoticeFields } from '@/components/domain/notice/NoticeFields';
import { NoticeSign } from '@/components/domain/notice/NoticeSign';
import { NoticeStrip } from '@/components/domain/notice/NoticeStrip';
import { NoticeTimeline } from '@/components/domain/notice/NoticeTimeline';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { Screen } from '@/components/navigation/Screen';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space } from '@/components/ui/theme/theme';
import { NOT_SERVED } from '@/libs/forms/noticeInput';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineFormStrings } from '@/libs/i18n/fine/form';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { OffenceFields, type FineFieldsProps } from './OffenceFields';
import { PaymentField } from './PaymentField';

/** From the sign's top to just under its last day. */
const LAST_DAY_DEPTH = 80;

interface Props extends FineFieldsProps {
  title: string;
  actions?: ReactNode;
  /** Stands above the answer, and under everything. */
  lead?: ReactNode;
  children?: ReactNode;
  /** Under the notification date while it is empty. */
  emptyDayHint?: string;
  scrollRef?: Ref<ScrollView>;
  onSignHeight?: (height: number) => void;
  footer: ReactNode;
  testID: string;
}

/** The one form of a fine: the calculator, adding, editing, and checking a scan. Its answer stays in view. */
export function FineForm({
  form,
  under,
  lead,
  children,
  emptyDayHint,
  scrollRef,
  onSignHeight,
  ...screen
}: Props): ReactNode {
  const t = useStrings(fineFormStrings);
  const words = useStrings(fineStrings);
  const appeal = useStrings(appealStrings);
  const [signTop, setSignTop] = useState(0);
  const [signGone, setSignGone] = useState(false);
  const { method, notified, district, payment } = form.values;
  const assessment = form.value?.sound ? form.value.assessment : undefined;
  const answered = !!assessment && (!!assessment.dates || method === NOT_SERVED);
  const state = { payment, appeal: assessment?.resolved?.fine.appeal ?? 'none' };

  return (
    <Screen scroll={false} {...screen}>
      <ScrollView
        ref={scrollRef}
        tabIndex={0}
        contentContainerStyle={styles.body}
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={50}
        onScroll={({ nativeEvent }) => setSignGone(nativeEvent.contentOffset.y > signTop + LAST_DAY_DEPTH)}
      >
        {lead}
        <View
          onLayout={({ nativeEvent }) => {
            setSignTop(nativeEvent.layout.y);
            onSignHeight?.(nativeEvent.layout.height);
          }}
        >
          <NoticeSign
            assessment={assessment}
            state={state}
            waiting={
              answered ? undefined : notified.length < 10 && method !== NOT_SERVED ? appeal.waiting : appeal.fixFields
            }
            askDistrict={district ? undefined : t.askDistrict}
          />
        </View>
        <NoticeFields
          method={form.field('method')}
          notified={form.field('notified')}
          emptyHint={emptyDayHint}
          underDay={under?.notified}
        />
        <OffenceFields form={form} under={under} />
        <DistrictPicker optional {...form.field('district')} />
        {under?.district}
        {form.value && <ChallengeFields field={form.field} assessment={form.value.assessment} />}
        <PaymentField form={form} />
        <TextField optional multiline label={words.note} testID="note-input" {...form.field('note')} />
        {assessment && <NoticeWarnings assessment={assessment} />}
        {answered && <NoticeExplanation assessment={assessment} state={state} />}
        {assessment?.dates && <NoticeTimeline assessment={assessment} state={state} />}
        {children}
      </ScrollView>
      {signGone && assessment && <NoticeStrip assessment={assessment} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ body: { gap: space.lg, padding: space.lg, paddingBottom: space.xl } });
