export { NoteEditor } from "./NoteEditor.tsx";
