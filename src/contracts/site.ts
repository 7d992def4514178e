/** The settings that pages need. They travel inside the served HTML. */
export interface SiteInfo {
  name: string;
  publicUrl: string;
  timeZone: string;
  /** A public site always has all three. */
  contact: { email?: string; phone?: string; city: string };
  operator: { name: string; taxId: string; address: string } | null;
  minimumAge: number;
  sendsMail: boolean;
  hasAffiliateTag: boolean;
}
