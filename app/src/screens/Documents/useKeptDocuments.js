import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { keptDocumentIds } from '#/services/documents/documentFiles.js';
import { ignoreFailure } from '#/services/storage/accountStorage.js';
import { currentAccount } from '#/store/runtime.js';

/** The ids of a job's documents that open offline, looked up whenever the screen comes into view. */
export function useKeptDocuments(jobId) {
  const [ids, setIds] = useState([]);
  useFocusEffect(
    useCallback(() => {
      keptDocumentIds(currentAccount(), jobId).then(setIds, ignoreFailure);
    }, [jobId]),
  );
  return ids;
}
