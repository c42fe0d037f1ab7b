import {
  literatureItemSchema,
  literatureListSchema,
  type LiteratureItem,
  type LiteratureLink,
} from '@lead-capture/core';
import type { FileBody } from '@/services/device/files';
import { api, request } from './client';
import { uploadOf } from './upload';

type NewLiterature = LiteratureLink | { title: string; pdf: FileBody };

export const fetchLiterature = async () =>
  (await request(literatureListSchema, { url: '/literature' })).items;

export const addLiterature = (item: NewLiterature): Promise<LiteratureItem> =>
  request(literatureItemSchema, {
    method: 'POST',
    ...('url' in item
      ? { url: '/literature/links', data: item }
      : { url: '/literature/pdfs', params: { title: item.title }, ...uploadOf(item.pdf) }),
  });

export const renameLiterature = ({ id, title }: Pick<LiteratureItem, 'id' | 'title'>) =>
  request(literatureItemSchema, { method: 'PATCH', url: `/literature/${id}`, data: { title } });

export const removeLiterature = (id: string) => api.delete(`/literature/${id}`);
