export type DocumentsRoutes = {
  DocumentList: undefined;
  /** `replaces` is a diploma page's id. A new portrait replaces the old one by itself. */
  DocumentPhoto: {kind: 'portrait' | 'diploma_page'; replaces?: string};
};

export type SettingsRoutes = {
  SettingsHome: undefined;
  PinChange: undefined;
  MembershipChange: undefined;
  Privacy: undefined;
  AccountDeletion: undefined;
};
