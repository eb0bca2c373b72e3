import Add from '@mui/icons-material/Add';
import FileDownload from '@mui/icons-material/FileDownloadOutlined';
import FileUpload from '@mui/icons-material/FileUploadOutlined';
import LinkIcon from '@mui/icons-material/Link';
import { Button, Menu, MenuItem } from '@mui/material';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { Link } from 'react-router-dom';
import { STAFF_API, withQuery } from './api';

export function AddButton({ to, children }: { to: string; children: string }) {
  return (
    <Button variant="contained" component={Link} to={to} startIcon={<Add />}>
      {children}
    </Button>
  );
}

export function ImportButton({ kind }: { kind: 'aeds' | 'sessions' }) {
  return (
    <Button variant="outlined" component={Link} to={`/imports?kind=${kind}`} startIcon={<FileUpload />}>
      Import
    </Button>
  );
}

export function CopyLinkButton({ link }: { link: string }) {
  const notify = useNotify();
  async function copy() {
    try {
      await navigator.clipboard.writeText(link);
      notify('The link is copied');
    } catch {
      notify('This browser would not copy it. Select the link, and copy it yourself.', { type: 'warning' });
    }
  }
  return (
    <Button variant="outlined" startIcon={<LinkIcon />} onClick={() => void copy()}>
      Copy the link
    </Button>
  );
}

interface ExportButtonProps {
  /** A staff route without its `.xlsx` or `.csv`. */
  path: string;
  /** The list's filters, where the export follows them. */
  search?: Record<string, string>;
  label?: string;
}

export function ExportButton({ path, search = {}, label }: ExportButtonProps) {
  const isFiltered = Object.values(search).some(Boolean);
  const [anchor, setAnchor] = useState<HTMLElement>();
  const close = () => setAnchor(undefined);
  return (
    <>
      <Button
        variant="outlined"
        startIcon={<FileDownload />}
        aria-haspopup="menu"
        onClick={({ currentTarget }) => setAnchor(currentTarget)}
      >
        {label ?? (isFiltered ? 'Export these' : 'Export')}
      </Button>
      <Menu
        open={Boolean(anchor)}
        anchorEl={anchor}
        slotProps={{ paper: { role: 'region', 'aria-label': 'Export as' } }}
        onClose={close}
      >
        {Object.entries({ xlsx: 'Excel workbook', csv: 'CSV file' }).map(([format, label]) => (
          <MenuItem
            key={format}
            component="a"
            href={withQuery(`${STAFF_API}${path}.${format}`, search)}
            download
            onClick={close}
          >
            {label}
          </MenuItem>
        ))}
      </Menu>
    </>
  );
}
