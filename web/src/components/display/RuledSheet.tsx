import { styled } from 'styled-components';

/** A printable document: black rules and no tints, for dot-matrix printers. */
export const RuledSheet = styled.article`
  color: #000;
  font-size: 13px;

  h3 {
    margin: 0;
    font-size: 20px;
    text-align: center;
  }
  p {
    display: flex;
    justify-content: space-between;
    gap: 16px;
    margin: 6px 0;
  }
  table {
    width: 100%;
    border-collapse: collapse;
  }
  tr {
    break-inside: avoid;
  }
  th,
  td {
    padding: 3px 8px;
    border: 1px solid #000;
    text-align: left;
  }
  .amount {
    text-align: right;
    white-space: nowrap;
  }
`;
