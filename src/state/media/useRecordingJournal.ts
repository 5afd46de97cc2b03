import { useState } from 'react';

import { RecordingJournal } from '@/services/recording/recordingJournal';

import { getClient } from '../client';

export function recordingJournal(): RecordingJournal {
  const { adapters, session } = getClient();
  return new RecordingJournal(adapters, session);
}

export function useRecordingJournal(): RecordingJournal {
  return useState(recordingJournal)[0];
}
