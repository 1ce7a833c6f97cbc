import { shallowEqual, useSelector } from 'react-redux';
import * as select from '../redux/selectors';

export const useSession = () => useSelector(select.selectSession);
export const useActor = () => useSelector(select.selectActor);
export const useDirectory = () => useSelector(select.selectDirectory);
export const useTimeZone = () => useSelector(select.selectTimeZone);
export const useMembersById = () => useSelector(select.selectMembersById);
export const useDossier = (meetingId) => useSelector((state) => select.selectDossiersById(state)[meetingId]);
export const useDossiers = () => useSelector(select.selectDossiers);
export const useMeetings = () => useSelector(select.selectMeetings);
export const useActionItems = () => useSelector(select.selectActionItems);
export const useConnection = () => useSelector((state) => state.session.online);
export const useSyncState = () => useSelector(select.selectSyncState, shallowEqual);

/** Whether a recording runs, and for which meeting. It does not follow the timer or the level. */
export const useRecorder = () =>
  useSelector(({ recorder: { phase, meetingId } }) => ({ phase, meetingId }), shallowEqual);
