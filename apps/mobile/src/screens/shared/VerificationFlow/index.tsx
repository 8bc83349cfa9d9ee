export {AskForPerson} from './AskForPerson';
export {FlowHeader, useLeaveFor} from './FlowHeader';
export {WaitingForConnection} from './WaitingForConnection';
export {WriteButton} from './WriteButton';
