export {
  addNote,
  correctNote,
  deleteNote,
  forgetSessionMemory,
  noteDraftKey,
  rememberSession,
} from './notes';
