export { correctNote, findMentions } from './forgetting';
export { setFlagged, storeMessage } from './marks';
export {
  addNote,
  dropNote,
  forgetSessionMemory,
  keepNote,
  noteDraftKey,
  noteOwnWords,
  notesForEnding,
  rememberSession,
  setReplaced,
} from './notes';
