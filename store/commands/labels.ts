import { type LabelKind, tidyLabelName } from '@/domain/records/labels';
import { saveForm } from './saving';

export const renameLabel = (kind: LabelKind, id: string, name: string) =>
  saveForm(`${kind}/renamed`, { [kind]: { patch: [{ id, name: tidyLabelName(name) }] } });

export const removeLabel = (kind: LabelKind, id: string) =>
  saveForm(`${kind}/deleted`, { [kind]: { remove: [id] } });
