import { readDrawing } from '@cpr/core/streets/formats';
import { readStreets } from '@cpr/core/streets/streets';
import { defineSnapshot } from '@/data/snapshots';

export const streetsSnapshot = defineSnapshot({ name: 'streets', read: readStreets });
export const drawingSnapshot = defineSnapshot({ name: 'drawing', read: readDrawing });
