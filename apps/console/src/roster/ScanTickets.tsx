import type { Page } from '@cpr/core/staff/records';
import type { FoundBooking, Roster, RosterEntry } from '@cpr/core/staff/sessions';
import { SECOND } from '@cpr/core/time';
import QrCodeScanner from '@mui/icons-material/QrCodeScanner';
import { Alert, AlertTitle, Box, Button, type AlertColor } from '@mui/material';
import { useRef, useState } from 'react';
import { api, withQuery } from '../kit/api';
import { Modal } from '../kit/dialogs';
import { useAction } from '../kit/queries';
import { Scanner } from '../kit/Scanner';
import { when } from '../kit/times';
import { count } from '../kit/words';
import { markAs, nameOf, partyOf } from './entries';
import { RosterList } from './RosterList';

/** A ticket stays in view for a while, and is read again only once it has been away for this long. */
const SAME_TICKET_MS = 3 * SECOND;

interface Verdict {
  severity: AlertColor;
  title: string;
  text?: string;
  /** The people on the ticket, whose marks can still be changed. */
  partyId?: string;
}

const isOnTicket = (id?: string) => (entry: RosterEntry) =>
  partyOf(entry) === id && entry.status !== 'cancelled';

async function findElsewhere(code: string): Promise<Verdict> {
  const { data } = await api<Page<FoundBooking>>('GET', withQuery('/bookings', { q: code }));
  const other = data.find(({ refCode }) => refCode === code);
  if (!other) return { severity: 'error', title: `No booking has the code ${code}` };
  const text = `${nameOf(other)} booked ${when(other.startsAt, 'dayAndTime')}, at ${other.venueName}.`;
  return { severity: 'error', title: 'Not for this class', text };
}

async function checkIn(sessionId: string, code: string): Promise<Verdict> {
  if (!/^[A-Z\d]{6}$/.test(code)) return { severity: 'error', title: 'That is not one of our tickets' };
  // Afresh, since they may have booked a moment ago, or come in by another door.
  const { entries, waitingList } = await api<Roster>('GET', `/sessions/${sessionId}/roster`);
  const holder = [...entries, ...waitingList].find(({ refCode }) => refCode === code);
  if (!holder) return findElsewhere(code);
  if (holder.status === 'cancelled' || waitingList.includes(holder)) {
    const title =
      holder.status === 'cancelled' ? 'This booking was cancelled' : 'On the waiting list, with no seat';
    return { severity: 'error', title, text: nameOf(holder) };
  }

  const partyId = partyOf(holder);
  const party = entries.filter(isOnTicket(partyId));
  if (holder.status === 'attended') return { severity: 'warning', title: 'Already checked in', partyId };
  const arriving = party.filter(({ status }) => status !== 'attended');
  for (const entry of arriving) await markAs(entry, 'attended');
  return {
    severity: 'success',
    title: party.length > 1 ? `${count(arriving.length, 'person', 'people')} checked in` : 'Checked in',
    text: party.length > 1 ? 'Clear the mark of anyone who has not come.' : undefined,
    partyId,
  };
}

function ScanDialog({ session, entries, onClose }: Roster & { onClose: () => void }) {
  const { mutate, data: verdict, error, isPending } = useAction((code: string) => checkIn(session.id, code));
  const last = useRef({ text: '', seenAt: 0 });

  function read(text: string) {
    const isRepeat = text === last.current.text && performance.now() - last.current.seenAt < SAME_TICKET_MS;
    if (isPending && !isRepeat) return;
    last.current = { text, seenAt: performance.now() };
    if (!isRepeat) mutate(text.trim());
  }

  const shown: Verdict = error
    ? { severity: 'error', title: 'Check the roster', text: error.message }
    : (verdict ?? {
        severity: 'info',
        title: isPending ? 'Checking…' : 'Hold a ticket’s QR code up to the camera',
      });
  const party = entries.filter(isOnTicket(shown.partyId));
  return (
    <Modal title="Scan tickets" onClose={onClose} actions={<Button onClick={onClose}>Done</Button>}>
      <Scanner onText={read} />
      <Alert severity={shown.severity}>
        <AlertTitle sx={{ mb: 0, fontWeight: 700 }}>{shown.title}</AlertTitle>
        {shown.text}
      </Alert>
      {party.length > 0 && (
        <Box mx={-3}>
          <RosterList label="On this ticket" shown={party} all={entries} isMarking />
        </Box>
      )}
    </Modal>
  );
}

/** The camera stays on, so a queue is checked in with no tap between tickets. */
export function ScanTickets(roster: Roster) {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button
        variant="outlined"
        startIcon={<QrCodeScanner />}
        onClick={() => setOpen(true)}
        sx={{ flex: 'none' }}
      >
        Scan
      </Button>
      {isOpen && <ScanDialog {...roster} onClose={() => setOpen(false)} />}
    </>
  );
}
