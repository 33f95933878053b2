export { EditorRoute as default } from '@/src/components/editor/EditorRoute';
