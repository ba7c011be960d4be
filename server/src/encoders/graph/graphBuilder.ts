import onnxProto, { type onnx as Onnx } from 'onnx-proto';

const { AttributeProto, ModelProto, TensorProto } = onnxProto.onnx;
const { AttributeType } = AttributeProto;

export const { DataType } = TensorProto;

const CONTRIB_DOMAIN = 'com.microsoft';
const CONTRIB_OPERATORS = new Set([
  'DynamicQuantizeMatMul',
  'FastGelu',
  'Gelu',
  'MultiHeadAttention',
]);

type AttributeValue = number | number[] | string;

function createAttribute(
  name: string,
  value: AttributeValue
): Onnx.IAttributeProto {
  if (typeof value === 'string') {
    return { name, type: AttributeType.STRING, s: Buffer.from(value) };
  }
  if (Array.isArray(value)) {
    return { name, type: AttributeType.INTS, ints: value };
  }
  return Number.isInteger(value)
    ? { name, type: AttributeType.INT, i: value }
    : { name, type: AttributeType.FLOAT, f: value };
}

/** Assembles an ONNX graph. Each `add` method returns the new tensor's name. */
export class GraphBuilder {
  private readonly inputs: Onnx.IValueInfoProto[] = [];
  private readonly nodes: Onnx.INodeProto[] = [];
  private readonly constants: Onnx.ITensorProto[] = [];

  addInput(
    name: string,
    elemType: Onnx.TensorProto.DataType,
    shape?: number[]
  ): string {
    const dimensions = shape && {
      dim: shape.map((dimValue) => ({ dimValue })),
    };
    this.inputs.push({
      name,
      type: { tensorType: { elemType, shape: dimensions } },
    });
    return name;
  }

  addFloat32(values: ArrayLike<number>, shape = [values.length]): string {
    return this.addConstant(DataType.FLOAT, new Float32Array(values), shape);
  }

  addInt8(values: Int8Array, shape: number[]): string {
    return this.addConstant(DataType.INT8, values, shape);
  }

  addInt64(values: number[]): string {
    return this.addConstant(
      DataType.INT64,
      BigInt64Array.from(values, BigInt),
      [values.length]
    );
  }

  addNode(
    operator: string,
    inputs: string[],
    attributes: Record<string, AttributeValue> = {}
  ): string {
    const output = `${operator}_${this.nodes.length}`;
    this.nodes.push({
      opType: operator,
      domain: CONTRIB_OPERATORS.has(operator) ? CONTRIB_DOMAIN : '',
      input: inputs,
      output: [output],
      attribute: Object.entries(attributes).map(([name, value]) =>
        createAttribute(name, value)
      ),
    });
    return output;
  }

  addReshape(input: string, shape: number[]): string {
    return this.addNode('Reshape', [input, this.addInt64(shape)]);
  }

  addSlice(input: string, axis: number, start: number, end: number): string {
    const bounds = [start, end, axis].map((value) => this.addInt64([value]));
    return this.addNode('Slice', [input, ...bounds]);
  }

  /** Returns the ONNX file whose only output is the float32 tensor `output`. */
  serializeModel(output: string): Uint8Array {
    return ModelProto.encode({
      irVersion: 8,
      opsetImport: [
        { domain: '', version: 17 },
        { domain: CONTRIB_DOMAIN, version: 1 },
      ],
      graph: {
        name: 'finfolio',
        input: this.inputs,
        node: this.nodes,
        initializer: this.constants,
        output: [
          { name: output, type: { tensorType: { elemType: DataType.FLOAT } } },
        ],
      },
    }).finish();
  }

  private addConstant(
    dataType: Onnx.TensorProto.DataType,
    values: ArrayBufferView,
    dims: number[]
  ): string {
    const name = `constant_${this.constants.length}`;
    const rawData = new Uint8Array(
      values.buffer,
      values.byteOffset,
      values.byteLength
    );
    this.constants.push({ name, dataType, dims, rawData });
    return name;
  }
}
