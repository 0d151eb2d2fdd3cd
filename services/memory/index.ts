export { briefCoach, briefEnding, type Briefing } from '@/services/briefing/brief';
export { withNames } from '@/services/names/books';
export {
  addNote,
  correctNote,
  deleteNote,
  forgetSessionMemory,
  noteDraftKey,
  rememberSession,
} from './notes';
