/**
 * The runtime is fastest while a picture stays in its own layout of channels. Some steps of our models make it leave that layout
 * after every layer. This replaces them with other steps that give the same numbers. No weight changes.
 */
import {create, fromBinary, type MessageInitShape, toBinary} from '@bufbuild/protobuf';
import {
  AttributeProto_AttributeType as AttributeType,
  type AttributeProtoSchema,
  ModelProtoSchema,
  type NodeProto as Step,
  NodeProtoSchema,
  type TensorProto,
  TensorProto_DataType as DataType,
} from 'onnx-buf';

const step = (opType: string, input: string[], output: string, ...attribute: MessageInitShape<typeof AttributeProtoSchema>[]): Step =>
  create(NodeProtoSchema, {opType, input, output: [output], attribute});

const constant = (name: string, floatData: number[]): Step =>
  step('Constant', [], name, {name: 'value', type: AttributeType.TENSOR, t: {dataType: DataType.FLOAT, dims: [BigInt(floatData.length)], floatData}});

const valuesOf = ({floatData, rawData}: TensorProto): number[] => [...floatData, ...new Float32Array(Uint8Array.from(rawData).buffer)];

/** Multiplies each channel by its factor, and adds `shift`. */
const scale = (input: string, output: string, factors: number[], shift = 0): Step[] => {
  const constants = [factors, ...[shift, 0, 1].map(value => factors.map(() => value))].map((values, at) => constant(`${output}/${at}`, values));
  const inputs = [input, ...constants.flatMap(({output}) => output)];
  return [...constants, step('BatchNormalization', inputs, output, {name: 'epsilon', type: AttributeType.FLOAT, f: 0})];
};

interface Run {
  input: string;
  output: string;
  /** The numbers that its steps use, in order. */
  values: number[];
  channels: number;
}

/** Each key names a run of steps that feed each other. */
const REPLACEMENTS: Record<string, (run: Run) => Step[] | undefined> = {
  'Add Clip Mul Div': ({input, output}) => [
    step('HardSigmoid', [input], `${output}/gate`, {name: 'alpha', type: AttributeType.FLOAT, f: 1 / 6}),
    step('Mul', [input, `${output}/gate`], output),
  ],
  'Mul Add': ({input, output, values, channels}) =>
    values.length === 2 ? scale(input, output, Array(channels).fill(values[0]), values[1]) : undefined,
  PRelu: ({input, output, values: slopes}) => {
    const rest = slopes.map(slope => 1 - slope);
    return [
      step('Relu', [input], `${output}/positive`),
      ...scale(`${output}/positive`, `${output}/rest`, rest),
      ...scale(input, `${output}/sloped`, slopes),
      step('Add', [`${output}/rest`, `${output}/sloped`], output),
    ];
  },
};

/** It knows a run only by the names of its steps. That is enough for our pinned files, and a test compares their results. */
export const withFasterSteps = (file: Uint8Array): Uint8Array => {
  const model = fromBinary(ModelProtoSchema, file);
  const {graph} = model;
  if (!graph) throw new Error('A model file has no graph.');
  const constants = graph.node.filter(({opType}) => opType === 'Constant');
  const waiting = graph.node.filter(({opType}) => opType !== 'Constant');
  const tensors = new Map([
    ...graph.initializer.map(tensor => [tensor.name, tensor] as const),
    ...constants.map(({output, attribute}) => [output[0], attribute[0]?.t] as const),
  ]);

  let channels = 0;
  const takeNext = (): Step[] => {
    for (const [names, replace] of Object.entries(REPLACEMENTS)) {
      const run = waiting.slice(0, names.split(' ').length);
      if (run.map(({opType}) => opType).join(' ') !== names) continue;
      const inputs = run.flatMap(({input}) => input);
      const values = inputs.flatMap(name => tensors.get(name) ?? []).flatMap(valuesOf);
      const faster = replace({input: inputs.find(name => !tensors.has(name)) ?? '', output: run.at(-1)?.output[0] ?? '', values, channels});
      if (!faster) continue;
      waiting.splice(0, run.length);
      return faster;
    }
    if (waiting[0]?.opType === 'Conv') channels = Number(tensors.get(waiting[0].input[1])?.dims[0]);
    return waiting.splice(0, 1);
  };

  graph.node = constants;
  while (waiting.length > 0) graph.node.push(...takeNext());
  return toBinary(ModelProtoSchema, model);
};
