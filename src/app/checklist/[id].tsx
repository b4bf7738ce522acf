export { ChecklistScreen as default } from '@/features/inspect/checklists/checklist-screen';
