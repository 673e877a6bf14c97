import { writeDirectly } from '#/stores/directWrites';
import { queryClient } from '#/stores/queries';
import { useRemote } from '#/stores/useRemote';

/** Whatever is on show may list them, so it is read again. */
async function changeBlock(method, { id }) {
  await writeDirectly('block', { method, url: `/blocks/${id}` });
  queryClient.refetchQueries({ type: 'active' });
}

export const block = (person) => changeBlock('put', person);

export const unblock = (person) => changeBlock('delete', person);

export const useBlocked = () => useRemote({ url: '/blocks' }, { whole: true });

export const sendReport = (data) => writeDirectly('report', { method: 'post', url: '/reports', data });
