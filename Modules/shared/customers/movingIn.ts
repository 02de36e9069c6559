/** The subject of an import of customers: of its job, and of its request for a second person. */
export const MOVING_IN = "customerSheet";
