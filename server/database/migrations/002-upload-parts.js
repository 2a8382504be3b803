import { DataTypes } from "sequelize";

const { INTEGER, STRING } = DataTypes;
const key = (type) => ({ type, allowNull: false, primaryKey: true });

export const up = ({ context: { queryInterface, transaction } }) =>
  queryInterface.createTable(
    "parts",
    {
      userId: key(STRING(36)),
      id: key(STRING(36)),
      sha256: key(STRING(64)),
      start: key(INTEGER),
      size: key(INTEGER),
    },
    { transaction, charset: "utf8mb4", collate: "utf8mb4_bin" },
  );
