const url = '/console/members';

export const memberCalls = {
  list: (params) => ({ url, params }),
  counts: () => ({ url: `${url}/counts` }),
  export: () => ({ url: `${url}/export` }),
  invite: (data) => ({ method: 'post', url, data }),
  change: ({ userId, ...data }) => ({ method: 'patch', url: `${url}/${userId}`, data }),
  withdraw: (userId) => ({ method: 'delete', url: `${url}/${userId}` }),
  createLink: (userId) => ({ method: 'post', url: `${url}/${userId}/link` }),
  relink: (userId) => ({ method: 'post', url: `${url}/${userId}/relink` }),
  sessions: (userId) => ({ url: `${url}/${userId}/sessions` }),
  endSession: ({ userId, id }) => ({ method: 'delete', url: `${url}/${userId}/sessions/${id}` }),
  previewImport: (text) => ({ method: 'post', url: `${url}/import-preview`, data: { text } }),
  import: (text) => ({ method: 'post', url: `${url}/import`, data: { text } }),
};
