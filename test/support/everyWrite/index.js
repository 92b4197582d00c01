// Every write that the app makes, by its hook's name, with a word or two more where a hook has
// several uses. A row prepares what it needs and gives:
//
//   as, cart   as for renderApp
//   at         the screen to open, as [name, params]
//   steps      each a control to press, a [label, text] to type, or a function
//   tap        the control that sends the write
//   losses     1 if the app does not ask again at once
//   unknown    what the screen says meanwhile, if not the usual sentence
//   again      the steps that repeat it, if not Retry or else the same tap. With none, the app
//              finds out by itself, and `calls` is how often it sends in all
//   done       what the screen says in the end, or `{ control, checked }`
//   gone       what it no longer says
//   isQueued   it waits in the outbox, which sends as often as it likes
//   isUnrecorded  it changes no table, a session aside
import account from './account';
import counter from './counter';
import customer from './customer';
import desk from './desk';
import dispatch from './dispatch';
import driver from './driver';

export const WRITES = {
  ...account,
  ...customer,
  ...driver,
  ...desk,
  ...dispatch,
  ...counter,
};
