// React's development build captures a stack for every element, and Jest asks for 100 frames of it.
Error.stackTraceLimit = 10;
