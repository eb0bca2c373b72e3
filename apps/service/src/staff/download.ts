import type { ExportFormat } from '@cpr/core/imports/report';
import type { FastifyReply } from 'fastify';

const CONTENT_TYPES: Record<ExportFormat, string> = {
  xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  csv: 'text/csv; charset=utf-8',
  json: 'application/json',
  geojson: 'application/geo+json',
};

export function sendDownload(reply: FastifyReply, name: string, format: ExportFormat, file: Buffer) {
  return reply
    .type(CONTENT_TYPES[format])
    .header('content-disposition', `attachment; filename="${name.replaceAll(/\W+/g, '-')}.${format}"`)
    .send(file);
}
