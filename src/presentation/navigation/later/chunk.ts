/** Everything that Home does not need. It is one chunk, since Metro loads what two chunks share with the first. */
export * from './calendar';
export * from './catalogue';
export * from './membership';
export * from './places';
export * from './reading';
export * from './store';
export { CardTabPreloader } from './card-tab-preloader';
export { Rehearsal } from './rehearsal';
