/** Metro gives a bundled file as a number. */
export default 1;
