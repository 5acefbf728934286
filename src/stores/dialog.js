import { create } from 'zustand';

/**
 * @typedef {object} Question
 * @property {string} title
 * @property {string} [message]
 * @property {string[]} [lines] a list under the message
 * @property {number} [mostLines] how many of them are shown
 * @property {{value: any, label: string, icon: string, look?: string}[]} choices
 * @property {string} [backLabel] the words on the button that chooses nothing
 */

export const useDialogStore = create(() => ({ question: null, answer: null }));

/** Shows a Question, and gives the chosen value, or undefined if the user backs out. */
export function ask(question) {
  useDialogStore.getState().answer?.(undefined);
  return new Promise((resolve) => {
    const answer = (value) => {
      useDialogStore.setState({ question: null, answer: null });
      resolve(value);
    };
    useDialogStore.setState({ question, answer });
  });
}
