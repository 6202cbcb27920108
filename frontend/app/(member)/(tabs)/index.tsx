// Every visit leads here, so it comes with the page's own script.
export { CompetitionsTab as default } from '@/components/knockout/list/CompetitionsTab';
