import { newReportSchema, type ReportReason, type ReportTarget } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import ActionSheet, { type ActionSheetRef } from 'react-native-actions-sheet';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import {
  Button,
  Column,
  confirm,
  EmptyState,
  InlineError,
  Overlay,
  SheetContent,
  TextField,
} from '..';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, readable } from '../../libs/theme';
import { useApiMutation } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { ReasonChoice } from './ReasonChoice';

export interface ReportSheetProps {
  targetType: ReportTarget;
  targetId: string;
  onClosed: () => void;
}

const slideIn = (sheet: ActionSheetRef | null): void => sheet?.show();

export default function ReportSheet({ onClosed, ...target }: ReportSheetProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  const [id] = useState(newId);
  const form = useForm(
    newReportSchema,
    {
      ...target,
      id,
      reason: undefined as ReportReason | undefined,
      text: '',
    },
    `report:${target.targetId}`,
  );
  const report = useApiMutation('createReport');
  const title = t(`safety.report.${target.targetType}`);
  const wouldLoseText = !report.isSuccess && form.values.text.trim() !== '';

  async function close(): Promise<void> {
    const question = {
      title: t('common.discard.question'),
      confirmLabel: t('common.discard.confirm'),
      cancelLabel: t('common.discard.keep'),
    };
    if (wouldLoseText && !(await confirm(question))) return;
    form.discard();
    onClosed();
  }

  // The library's own modal takes no label, which screen readers need.
  return (
    <Overlay visible label={title} onClose={close}>
      <GestureHandlerRootView>
        <ActionSheet
          ref={slideIn}
          isModal={false}
          defaultOverlayOpacity={0.6}
          onClose={onClosed}
          closeOnTouchBackdrop={!wouldLoseText}
          containerStyle={styles.sheet}
        >
          {report.isSuccess ? (
            <SheetContent
              title={title}
              onClose={onClosed}
              footer={<Button label={t('common.done')} onPress={onClosed} />}
            >
              <Column role="status">
                <EmptyState
                  icon="shield-check-outline"
                  title={t('safety.sentTitle')}
                  hint={t('safety.sentHint')}
                />
              </Column>
            </SheetContent>
          ) : (
            <SheetContent
              title={title}
              onClose={close}
              footer={
                <>
                  <InlineError error={form.error} />
                  <Button
                    label={t('safety.send')}
                    busy={form.busy}
                    onPress={form.submit(body => report.mutateAsync({ body }))}
                  />
                </>
              }
            >
              <ReasonChoice
                label={t('safety.reason')}
                value={form.values.reason}
                onChange={reason => form.set({ reason })}
                error={form.errorOf('reason')}
              />
              <TextField
                label={t('safety.details')}
                hint={t('safety.detailsHint')}
                multiline
                {...form.field('text')}
              />
            </SheetContent>
          )}
        </ActionSheet>
      </GestureHandlerRootView>
    </Overlay>
  );
}

const useStyles = makeStyles(colors => ({
  sheet: {
    ...readable,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.page,
  },
}));
