export const CATALOGS = import.meta.glob('./*.po', { eager: true, import: 'messages' })
