export const QUEUE_PATH = "/quality-control/pending?queue=mine";
