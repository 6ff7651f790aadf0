export type Report = (done: number, total: number) => void
export type Progress = (label: string, done: number, total: number) => void
