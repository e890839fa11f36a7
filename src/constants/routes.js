export const ROUTES = {
  tabs: 'tabs',
  customers: 'customers',
  export: 'export',
  backup: 'backup',
  detail: 'detail',
  editor: 'editor',
  note: 'note',
};
