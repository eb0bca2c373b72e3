import type { Aed } from '@cpr/core/aeds/aed';
import { readAnswers, type FormFault } from '@cpr/core/reports/form';
import { FAULTS, LONGEST_NOTE, RESTOCK_KINDS, tellsWhere, type ReportKind } from '@cpr/core/reports/report';
import { mdiSend } from '@mdi/js';
import { useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import { router } from '@/device/navigation/router';
import { randomId } from '@/device/system/random-id';
import { Button } from '@/ui/Button';
import { ChoiceField } from '@/ui/ChoiceField';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { PositionField, type ChosenPosition } from './PositionField';
import { draftRecord, queueReport } from './shared/outbox';

interface Typed {
  kind?: ReportKind;
  note: string;
}

/** Without an AED, it reports one that is not listed. */
export function ReportForm({ aed, draft }: { aed?: Aed; draft?: Typed }) {
  const { t } = useWords();
  const [typed, setTyped] = useState<Typed>(draft ?? { kind: aed ? undefined : 'found', note: '' });
  const [position, setPosition] = useState<ChosenPosition>();
  const [faults, setFaults] = useState<FormFault[]>([]);
  const noteInput = useRef<TextInput>(null);
  const isQueued = useRef(false);
  const { kind, note } = typed;

  function change(next: Typed) {
    setTyped(next);
    setFaults((shown) => shown.filter((fault) => fault === 'position'));
    void draftRecord.set({ ...next, aedId: aed?.id });
  }

  async function send() {
    const about = { id: randomId(), aedId: aed?.id, madeAt: new Date().toISOString() };
    const { report, faults: found } = readAnswers({ ...typed, position }, about);
    setFaults(found);
    if (found[0]?.startsWith('note')) noteInput.current?.focus();
    if (!report || isQueued.current) return;
    isQueued.current = true;
    const kept = await queueReport(report, aed?.name ?? position?.label);
    if (kept) await draftRecord.clear();
    router.replace(kept ? '/reports' : '/reports?unsaved=1');
  }

  const noteFault = faults.find((fault) => fault.startsWith('note'));
  return (
    <Screen title={t('reports.title')} parent={aed ? `/aeds/${aed.id}` : '/aeds'}>
      <Column gap="xs">
        <Text variant="heading" level={2}>
          {aed?.name ?? t('reports.foundTitle')}
        </Text>
        {aed?.placement ? <Text color="muted">{aed.placement}</Text> : null}
      </Column>
      {aed && (
        <ChoiceField<ReportKind>
          stacked
          label={t('reports.kindLabel')}
          options={[...FAULTS, ...RESTOCK_KINDS].map((value) => ({
            value,
            label: t(`reports.kinds.${value}`),
          }))}
          value={kind}
          error={faults.includes('kind') ? t('reports.errors.kind') : undefined}
          onChange={(chosen) => change({ kind: chosen, note })}
        />
      )}
      {kind && kind !== 'present' && (
        <TextField
          ref={noteInput}
          multiline
          label={t(`reports.note.${kind}`)}
          hint={t(tellsWhere(kind) ? 'reports.note.placeHint' : 'reports.note.hint')}
          error={noteFault && t(`reports.errors.${noteFault}`, { most: LONGEST_NOTE })}
          value={note}
          onChangeText={(text) => change({ kind, note: text })}
          style={{ minHeight: 88, textAlignVertical: 'top' }}
        />
      )}
      {tellsWhere(kind) && (
        <PositionField
          isOptional={kind === 'moved'}
          value={position}
          onChange={setPosition}
          error={!position && faults.includes('position') ? t('reports.errors.position') : undefined}
        />
      )}
      <Button icon={mdiSend} label={t('reports.send')} onPress={() => void send()} />
      <Text variant="small" color="muted" center>
        {t('reports.checked')}
      </Text>
    </Screen>
  );
}
