export const deviceLanguage = Intl.DateTimeFormat().resolvedOptions().locale.split("-")[0];
