export const KYC_STATUSES = ["pending", "verified", "rejected"] as const;
