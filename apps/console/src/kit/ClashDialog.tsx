import type { FieldChange } from '@cpr/core/staff/records';
import { Button, Table, TableBody, TableCell, TableHead, TableRow, Typography } from '@mui/material';
import { Modal } from './dialogs';
import { describeValue, nameOfField } from './words';

interface ClashDialogProps {
  theirs: FieldChange[];
  mine: FieldChange[];
  /** With the editor's changes that should stay in the form. */
  onChoose: (kept: FieldChange[]) => void;
}

function valueIn(changes: FieldChange[], field: string): string {
  const change = changes.find((other) => other.field === field);
  return change ? describeValue(change.to) : 'Not changed';
}

export function ClashDialog({ theirs, mine, onChoose }: ClashDialogProps) {
  const fields = new Set([...theirs, ...mine].map(({ field }) => field));
  const actions = (
    <>
      <Button onClick={() => onChoose([])}>Drop my changes</Button>
      <Button variant="contained" onClick={() => onChoose(mine)}>
        Add my changes to theirs
      </Button>
    </>
  );
  return (
    <Modal title="Someone else changed this" onClose={() => onChoose(mine)} actions={actions}>
      <Typography>
        Yours is not saved yet. Choose what the form should hold, check it, and save again.
      </Typography>
      <Table size="small" sx={{ tableLayout: 'fixed', overflowWrap: 'anywhere', '& th, & td': { px: 0.75 } }}>
        <TableHead>
          <TableRow>
            <TableCell>Field</TableCell>
            <TableCell>Theirs</TableCell>
            <TableCell>Yours</TableCell>
          </TableRow>
        </TableHead>
        <TableBody>
          {[...fields].map((field) => (
            <TableRow key={field}>
              <TableCell component="th" scope="row">
                {nameOfField(field)}
              </TableCell>
              <TableCell>{valueIn(theirs, field)}</TableCell>
              <TableCell>{valueIn(mine, field)}</TableCell>
            </TableRow>
          ))}
        </TableBody>
      </Table>
    </Modal>
  );
}
