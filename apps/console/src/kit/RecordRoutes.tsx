import type { ReactNode } from 'react';
import { useResourceContext } from 'react-admin';
import { Route, Routes, useParams } from 'react-router-dom';
import { LoadedPage } from './loading';
import { useFreshApi } from './queries';
import { Translations, TRANSLATIONS_ROUTE } from './Translations';

interface WithRecordProps<Stored> {
  /** In place of the one in the address. */
  id?: string;
  children: (record: Stored) => ReactNode;
}

export function WithRecord<Stored>({ id, children }: WithRecordProps<Stored>) {
  const params = useParams();
  const path = `/${useResourceContext()}/${id ?? params.id}`;
  return (
    <LoadedPage key={path} query={useFreshApi<Stored>(path)}>
      {children}
    </LoadedPage>
  );
}

interface RecordRoutesProps<Stored> {
  List: () => ReactNode;
  Editor: (props: { record?: Stored }) => ReactNode;
  translated?: boolean;
}

/** The usual pages of a section: its list, `new` and `:id`. */
export function RecordRoutes<Stored>({ List, Editor, translated }: RecordRoutesProps<Stored>) {
  return (
    <Routes>
      <Route index element={<List />} />
      <Route path="new" element={<Editor />} />
      <Route path=":id" element={<WithRecord<Stored>>{(record) => <Editor record={record} />}</WithRecord>} />
      {translated && <Route path={TRANSLATIONS_ROUTE} element={<Translations />} />}
    </Routes>
  );
}
