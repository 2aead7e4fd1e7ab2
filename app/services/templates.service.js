import { useQuery } from '@tanstack/react-query';
import { api } from './api';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = { all: ['templates'] };

const refreshTemplates = () => refresh(KEYS.all);

export const useTemplates = () =>
  useQuery({ queryKey: KEYS.all, queryFn: ({ signal }) => api.get('/templates', { signal }) });

/** Without an `id`, it creates a new template. */
export const useSaveTemplate = (id, options) =>
  useWrite(async (template) => {
    await (id ? api.put(`/templates/${id}`, template) : api.post('/templates', template));
    await refreshTemplates();
  }, options);

export const useDeleteTemplate = (id) =>
  useWrite(() => api.delete(`/templates/${id}`).then(refreshTemplates));
