export { serverUrl } from './address';
export { invalidate, listKey, queryClient, queryKey, wipeCachedContent } from './cache';
export { api, checkServer, readAnswer, type Input, type Output } from './client';
export { isOnline, onOnlineChange, useOnline } from './connection';
export { errorText, hasCode, isNetworkError, isRefusal } from './errors';
export { onFirstTryCounted } from './lost-answers';
export { useApiList, useApiMutation, useApiQuery, type Paged } from './hooks';
